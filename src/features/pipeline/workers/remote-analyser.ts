import { type Endpoint, type Remote, wrap } from "comlink";
import type { Frame } from "@/core/image/frame";
import type { Detections, DetectorKind } from "@/features/detectors/payloads";
import type { Analyser, HealthListener } from "../analyser";

/** A browser's worker or Node's, which can be ended even if it hangs. */
export interface AnalyserThread {
  readonly port: Endpoint;
  onError(listener: (error: Error) => void): void;
  terminate(): void;
}

/** Shares the calls' channel, so it arrives in order with their answers. */
export interface HealthReport {
  readonly report: Parameters<HealthListener>;
}

/** Runs a family's detectors on a thread that has called `serveAnalyser`. */
export class RemoteAnalyser implements Analyser {
  private readonly remote: Remote<Analyser>;
  private readonly unanswered = new Set<(error: Error) => void>();

  constructor(
    private readonly thread: AnalyserThread,
    onHealth: HealthListener,
  ) {
    this.remote = wrap<Analyser>(thread.port);
    thread.port.addEventListener("message", (event) => {
      const { report } = (event as MessageEvent<Partial<HealthReport>>).data;
      if (report) onHealth(...report);
    });
    thread.onError((error) =>
      this.unanswered.forEach((reject) => reject(error)),
    );
  }

  setKinds(kinds: readonly DetectorKind[]): Promise<void> {
    return this.answerOf(this.remote.setKinds(kinds));
  }

  analyse(frame: Frame, epoch: number): Promise<Detections> {
    return this.answerOf(this.remote.analyse(frame, epoch));
  }

  close(): void {
    this.thread.terminate();
  }

  private answerOf<T>(call: Promise<T>): Promise<T> {
    return new Promise((resolve, reject) => {
      this.unanswered.add(reject);
      call.then(resolve, reject).finally(() => this.unanswered.delete(reject));
    });
  }
}
