import { type Remote, wrap } from "comlink";
import type { Frame } from "@/core/image/frame";
import type { Detections, DetectorKind } from "@/features/detectors/payloads";
import type { Analyser, HealthListener } from "../analyser";
import { type AnswerOf, answersFrom, type Thread } from "./thread";

/** Shares the calls' channel, so it arrives in order with their answers. */
export interface HealthReport {
  readonly report: Parameters<HealthListener>;
}

/** Runs a family's detectors on a thread that has called `servePort`. */
export class RemoteAnalyser implements Analyser {
  private readonly remote: Remote<Analyser>;
  private readonly answerOf: AnswerOf;

  constructor(
    private readonly thread: Thread,
    onHealth: HealthListener,
  ) {
    this.remote = wrap<Analyser>(thread.port);
    thread.port.addEventListener("message", (event) => {
      const { report } = (event as MessageEvent<Partial<HealthReport>>).data;
      if (report) onHealth(...report);
    });
    this.answerOf = answersFrom(thread);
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
}
