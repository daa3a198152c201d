import type { Thread } from "./thread";

export function threadOf(worker: Worker): Thread {
  return {
    port: worker,
    onError(listener) {
      worker.onerror = (event) => {
        event.preventDefault();
        listener(new Error(event.message || "its worker could not start"));
      };
    },
    terminate: () => worker.terminate(),
  };
}
