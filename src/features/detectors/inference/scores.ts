/** A model's raw score as a confidence from 0 to 1. */
export function sigmoid(score: number): number {
  return 1 / (1 + Math.exp(-score));
}

/** The raw score that gives this confidence. */
export function logit(conf: number): number {
  return Math.log(conf / (1 - conf));
}
