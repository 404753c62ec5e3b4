// Runs on both VMs. It prints every export's value, or what it returns, in every language.
/* global INPUT */
import { engine, samplesIn } from './samples';

const isSchema = value => Boolean(value?.safeParse);

function plainForm(_key, value) {
  if (value instanceof Map || value instanceof Set) return Array.from(value);
  if (value instanceof Promise) return 'a promise';
  if (isSchema(value)) return 'a schema';
  // Babel rewrites a pattern for the older VM, so its source is not compared.
  return value instanceof RegExp ? 'a pattern' : value;
}

function report(name, given, work) {
  try {
    print(JSON.stringify({ name, given, result: work() }, plainForm));
  } catch (error) {
    print(JSON.stringify({ name, given, error: String(error) }));
  }
}

/** Calls until each sample has been used once. The shorter lists start again. */
function callWith(name, work, lists, lang) {
  const count = Math.max(1, ...lists.map(list => list.length));
  for (let at = 0; at < count; at++) {
    const given = lists.map(list => list[at % list.length]);
    const label = [lang, at, ...given.filter(each => typeof each === 'string')].join(', ');
    report(name, label, () => work(...given));
  }
}

const verdict = ({ data, error }) => data ?? error?.issues.map(({ path, code }) => [path, code]);

for (const lang of engine.languages) {
  const samples = samplesIn(lang);
  for (const [name, value] of Object.entries(engine)) {
    const lists = INPUT[name]?.map(sample => samples[sample] ?? [undefined]);
    if (lists) callWith(name, value, lists, lang);
    else if (isSchema(value) && engine.isInterfaceLanguage(lang)) {
      callWith(name, sent => verdict(value.safeParse(sent)), [samples.sent], lang);
    } else if (lang === 'en') report(name, '', () => value);
  }
}
