import {
  firstLoadBytes,
  MOST_BUNDLE_BYTES,
  MOST_FIRST_LOAD_BYTES,
  MOST_FONT_BYTES,
  phoneBytes,
  PLATFORMS,
} from '../../perf/support/sizes';

describe.each(PLATFORMS)('the %s build', platform => {
  test('keeps its Hermes bundle within budget', () => {
    expect(phoneBytes(platform).bundle).toBeLessThanOrEqual(MOST_BUNDLE_BYTES);
  });

  test('keeps its fonts within budget', () => {
    expect(phoneBytes(platform).fonts).toBeLessThanOrEqual(MOST_FONT_BYTES);
  });
});

test('the web build keeps the gzipped JavaScript of its first load within budget', () => {
  expect(firstLoadBytes()).toBeLessThanOrEqual(MOST_FIRST_LOAD_BYTES);
});
