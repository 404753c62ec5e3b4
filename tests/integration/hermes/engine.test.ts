// Jest and Chromium run on V8, and a phone runs Hermes, which can give another answer with no error.
import { compileScript, hasHermes } from '../../helpers/hermes';
import { planCalls } from './plan';
import { engine } from './samples';

const TIMEOUT_MS = 240_000;

(hasHermes ? describe : describe.skip)('the engine on Hermes', () => {
  let plan, missing, onHermes, onNode;

  beforeAll(async () => {
    ({ plan, missing } = planCalls());
    const script = await compileScript(require.resolve('./callAll.ts'), plan, {
      name: 'test',
    });
    [onHermes, onNode] = await Promise.all([script.onHermes(), script.onNode()]);
  }, TIMEOUT_MS);

  test('has a sample for every parameter of every function', () => {
    expect(missing).toEqual([]);
    const functions = Object.keys(engine).filter(name => typeof engine[name] === 'function');
    expect(Object.keys(plan).sort()).toEqual(functions.sort());
  });

  test.each(Object.keys(engine))('%s gives what it gives on Node', name => {
    const [actual, expected] = [onHermes, onNode].map(all =>
      all.filter(call => call.name === name)
    );
    expect(expected.length).toBeGreaterThan(0);
    // An error here means that a sample does not suit. Name one in samples.ts after the parameter.
    expect(expected.find(call => call.error)).toBeUndefined();
    expect(actual).toHaveLength(expected.length);
    expected.forEach((call, at) => expect(actual[at]).toEqual(call));
  });
});
