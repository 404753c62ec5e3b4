import ts from 'typescript';

const SAMPLES = require.resolve('./samples.ts');

function readTypes() {
  const { config } = ts.readConfigFile('tsconfig.json', ts.sys.readFile);
  const { options } = ts.parseJsonConfigFileContent(
    { ...config, include: [] },
    ts.sys,
    process.cwd()
  );
  const program = ts.createProgram([SAMPLES], { ...options, types: [] });
  const checker = program.getTypeChecker();
  const file = checker.getSymbolAtLocation(program.getSourceFile(SAMPLES));
  const fieldsOf = typeName =>
    checker
      .getDeclaredTypeOfSymbol(checker.tryGetMemberInModuleExports(typeName, file))
      .getProperties()
      .map(field => [field.name, checker.getTypeOfSymbol(field)]);
  return { checker, exported: fieldsOf('ParametersByName'), samples: fieldsOf('Samples') };
}

/**
 * For each function that the engine exports, the names of the samples to call it with. A parameter
 * takes the sample of its own name, or else the first whose type fits, so that a new function is
 * usually covered with no change. `missing` says what to add where it is not.
 */
export function planCalls() {
  const { checker, exported, samples } = readTypes();
  const missing = [];

  function samplesFor(name, parameters) {
    // A function that takes any number of one thing has an array here, and is given one.
    const { labeledElementDeclarations, minLength = 1 } = parameters.target;
    return checker.getTypeArguments(parameters).map((type, at) => {
      const fitting = samples
        .filter(([, list]) => checker.isTypeAssignableTo(list.getNumberIndexType(), type))
        .map(([sample]) => sample);
      const label = labeledElementDeclarations?.[at]?.name.text;
      if (fitting.length === 0 && at < minLength) {
        missing.push(`${name} needs a sample of ${checker.typeToString(type)} in samples.ts`);
      }
      return fitting.includes(label) ? label : (fitting[0] ?? null);
    });
  }

  const functions = exported.filter(([, parameters]) => parameters.target);
  const plan = Object.fromEntries(
    functions.map(([name, types]) => [name, samplesFor(name, types)])
  );
  return { plan, missing };
}
