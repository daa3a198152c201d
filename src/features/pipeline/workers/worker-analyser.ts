import { type Remote, wrap } from "comlink";
import type { Frame } from "@/core/image/frame";
import type { DetectorKind, Detections } from "@/features/detectors/payloads";
import type { Analyser, HealthListener } from "../analyser";
import type { HealthReport } from "./analyser.worker";

/** Runs a lane's detectors in a worker, which can be ended even if it hangs. */
export class WorkerAnalyser implements Analyser {
  private readonly worker: Worker;
  private readonly remote: Remote<Analyser>;
  private readonly unanswered = new Set<(error: Error) => void>();

  constructor(name: string, onHealth: HealthListener) {
    this.worker = new Worker(
      /* webpackChunkName: "analyser.worker" */ new URL(
        "./analyser.worker",
        import.meta.url,
      ),
      { name },
    );
    this.remote = wrap<Analyser>(this.worker);
    this.worker.onmessage = ({ data }: MessageEvent<Partial<HealthReport>>) => {
      if (data.report) onHealth(...data.report);
    };
    this.worker.onerror = (event) => {
      event.preventDefault();
      const error = new Error(event.message || "its worker could not start");
      this.unanswered.forEach((reject) => reject(error));
    };
  }

  setKinds(kinds: readonly DetectorKind[]): Promise<void> {
    return this.answerOf(this.remote.setKinds(kinds));
  }

  analyse(frame: Frame, take: number): Promise<Detections> {
    return this.answerOf(this.remote.analyse(frame, take));
  }

  close(): void {
    this.worker.terminate();
  }

  private answerOf<T>(call: Promise<T>): Promise<T> {
    return new Promise((resolve, reject) => {
      this.unanswered.add(reject);
      call.then(resolve, reject).finally(() => this.unanswered.delete(reject));
    });
  }
}
