const caches: Map<string, unknown>[] = [];

/** Many stages ask the same question of the same text. The answer is worked out once, and is shared. */
export function oncePerParse<Answer>(ask: (text: string) => Answer): (text: string) => Answer {
  const answers = new Map<string, Answer>();
  caches.push(answers);
  return (text) => {
    const known = answers.get(text);
    if (known !== undefined) return known;
    const answer = ask(text);
    answers.set(text, answer);
    return answer;
  };
}

/** Runs one parse, and keeps none of its text afterward. */
export function asOneParse<Result>(parse: () => Result): Result {
  try {
    return parse();
  } finally {
    for (const answers of caches) answers.clear();
  }
}
