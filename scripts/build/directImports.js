// A Babel plugin. Metro bundles all that an index file exports, so one import from the engine would
// put zod and the print layout in the web build's first download. This names each file instead.
const { readFileSync } = require('node:fs');
const { dirname, join, relative } = require('node:path');

const INDEX = join(__dirname, '../../modules/card-engine/index.ts');

/** @param {typeof import('@babel/core')} babel */
module.exports = function directImports({ parseSync, types }) {
  /** @param {string} file */
  const statementsOf = file =>
    parseSync(readFileSync(file, 'utf8'), {
      configFile: false,
      parserOpts: { plugins: ['typescript'] },
    })?.program.body ?? [];

  /** @param {string} file */
  const declaredIn = file =>
    statementsOf(file).flatMap(statement =>
      types.isExportNamedDeclaration(statement) && statement.declaration
        ? Object.keys(types.getOuterBindingIdentifiers(statement.declaration))
        : []
    );

  /** @type {Map<string, string>} */
  const homes = new Map();
  for (const statement of statementsOf(INDEX)) {
    if (!('source' in statement) || !statement.source) continue;
    const home = join(dirname(INDEX), statement.source.value);
    const names = types.isExportNamedDeclaration(statement)
      ? statement.specifiers.flatMap(({ exported }) => ('name' in exported ? exported.name : []))
      : declaredIn(`${home}.ts`);
    names.forEach(name => homes.set(name, home));
  }

  /** @type {import('@babel/core').Visitor<import('@babel/core').PluginPass>} */
  const visitor = {
    ImportDeclaration(path, { filename = '' }) {
      if (path.node.source.value !== '@engine') return;
      const imports = path.node.specifiers.map(specifier => {
        const { imported } = /** @type {import('@babel/core').types.ImportSpecifier} */ (specifier);
        const home = 'name' in imported && homes.get(imported.name);
        if (!home) throw path.buildCodeFrameError('The engine has no such export.');
        const source = `./${relative(dirname(filename), home).replaceAll('\\', '/')}`;
        return types.importDeclaration([specifier], types.stringLiteral(source));
      });
      path.replaceWithMultiple(imports);
    },
  };
  return { visitor };
};

module.exports.INDEX = INDEX;
