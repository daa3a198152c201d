import type { Endpoint } from "comlink";

/** A browser's worker or Node's, which can be ended even if it hangs. */
export interface Thread {
  readonly port: Endpoint;
  onError(listener: (error: Error) => void): void;
  terminate(): void;
}

export interface Threads {
  readonly coreCount: number;
  /** The new thread must call `servePort` with this name. */
  start(name: string): Thread;
}

export type AnswerOf = <T>(call: Promise<T>) => Promise<T>;

/** A thread that has failed never answers, so this rejects its open calls. */
export function answersFrom(thread: Thread): AnswerOf {
  const unanswered = new Set<(error: Error) => void>();
  thread.onError((error) => unanswered.forEach((reject) => reject(error)));
  return (call) =>
    new Promise((resolve, reject) => {
      unanswered.add(reject);
      call.then(resolve, reject).finally(() => unanswered.delete(reject));
    });
}
