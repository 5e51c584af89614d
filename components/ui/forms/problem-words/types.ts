/** One sentence for each code. */
export type ProblemWords<Problem extends { code: string }> = {
  [Each in Problem as Each['code']]: (problem: Each) => string;
};
