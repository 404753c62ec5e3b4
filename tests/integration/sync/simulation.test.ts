import { SYNC_LIMITS } from '@engine';
import { simulate } from './simulation/run';

jest.mock('expo-sqlite', () => require('../../mocks/sqlite'));

// SIMULATION_SEEDS=1000 runs more. Add `-t 'seed 17$'` to repeat one.
const SEEDS = Array.from({ length: Number(process.env.SIMULATION_SEEDS ?? 25) }, (_, at) => at + 1);

const met = {};
const count = (event, times = 1) => (met[event] = (met[event] ?? 0) + times);

beforeAll(() => jest.replaceProperty(SYNC_LIMITS, 'cardsPerPull', 4));

test.each(SEEDS)('three devices on a bad network keep every promise, seed %i', seed =>
  simulate(seed, count)
);

test('the runs met every kind of trouble', () => {
  const kinds = [
    ...['lost requests', 'lost answers', 'late requests', 'repeated requests', 'further pages'],
    ...['server copies', 'overtaken editors', 'revokes', 'merged cards', 'released cards'],
    ...[
      'signedOut',
      'answers to an ended session',
      'restores',
      'restored',
      'refused edits',
      'dropped cards',
    ],
  ];
  expect(kinds.filter(kind => !met[kind])).toEqual([]);
});
