// Menus repeat their brands, shelves, sizes and prices, so each is read once.
const MOST_ANSWERS = 5000;
const memories = [];

/**
 * `work`, keeping its answers by its arguments, which are always as many and are all text.
 * Callers share an answer, so none may change it.
 */
export function remembering(work) {
  const known = new Map();
  let count = 0;
  const forget = () => {
    known.clear();
    count = 0;
  };
  memories.push(forget);
  return (...args) => {
    // A map for each argument: joining them into one key costs more than most of the work.
    let level = known;
    for (let at = 0; at < args.length - 1; at++) {
      level =
        level.get(args[at]) ?? level.set(args[at], new Map()).get(args[at]);
    }
    const last = args[args.length - 1];
    let answer = level.get(last);
    if (answer === undefined) {
      if (++count > MOST_ANSWERS) {
        forget();
      }
      answer = work(...args);
      level.set(last, answer);
    }
    return answer;
  };
}

/** A cell's text keeps the file that it was cut from in memory, so no answer outlasts its menu. */
export const forgetAnswers = () => memories.forEach(forget => forget());
