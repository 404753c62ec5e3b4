// Builds what is stale: the icons, names and fonts, then each target named (web, phones, server).
import { buildCldrNames } from './assets/cldrNames';
import { buildFonts } from './assets/fonts';
import { buildIcons } from './assets/icons';
import { checkLibrary } from './assets/library';
import { buildPhones } from './build/phones';
import { buildServer } from './build/server';
import { buildWeb } from './build/web';

const TARGETS: Record<string, () => Promise<void>> = {
  web: buildWeb,
  phones: buildPhones,
  server: buildServer,
};

async function main(names: string[]) {
  checkLibrary();
  await buildIcons();
  await buildCldrNames();
  await buildFonts();
  for (const name of names) {
    const build = TARGETS[name];
    if (!build) throw new Error(`No target "${name}". Use ${Object.keys(TARGETS).join(' or ')}.`);
    await build();
  }
}

void main(process.argv.slice(2));
