/** For a function that is asked the same things again and again. Past `most`, it starts afresh. */
export function remembering<Key, Answer>(answer: (key: Key) => Answer, most = 64) {
  const answers = new Map<Key, Answer>();
  return (key: Key) => {
    if (!answers.has(key)) {
      if (answers.size === most) answers.clear();
      answers.set(key, answer(key));
    }
    return answers.get(key) as Answer;
  };
}
