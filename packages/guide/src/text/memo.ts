const MAX_REMEMBERED_TEXTS = 5000;

/** Builds a table on first use, so that loading the engine stays quick. */
export function lazy<T>(build: () => T): () => T {
  let value: T | undefined;
  return () => {
    value ??= build();
    return value;
  };
}

/** Remembers a pure function's answers, and forgets them all when there are too many. */
export function memoised<T>(compute: (text: string) => T, limit = MAX_REMEMBERED_TEXTS): (text: string) => T {
  const answers = new Map<string, T>();
  return (text) => {
    let answer = answers.get(text);
    if (answer === undefined) {
      if (answers.size >= limit) answers.clear();
      answer = compute(text);
      answers.set(text, answer);
    }
    return answer;
  };
}
