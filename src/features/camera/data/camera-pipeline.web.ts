import { transfer, wrap } from "comlink";
import type { StreamConfig } from "@/features/output/stream";
import { needsReopening } from "../domain/camera-abilities";
import type {
  CameraSetup,
  CameraState,
  CreateCameraPipeline,
  CameraPipeline,
  CameraPipelineListener,
} from "../domain/camera-pipeline";
import { NO_PICTURE } from "../domain/frame-watchdog";
import { useHiddenTab } from "../store/hidden-tab-store";
import { useDesktopHost } from "../store/host-store";
import type { Footage } from "./browser/orient";
import { usePreviewFeed } from "./browser/preview-feed";
import type { StreamEvent, StreamWorker } from "./browser/stream.worker";
import {
  browserShortcoming,
  openCamera,
  openDemo,
  stateAfterFailure,
  type VideoSource,
} from "./browser/video-source";

const REOPEN_DELAY_MS = 1000;

const MUTED: CameraState = {
  status: "unavailable",
  reason: "It has stopped giving pictures.",
};

/** Opens the camera or the demo, and hands its frames to the stream's worker. */
class BrowserCameraPipeline implements CameraPipeline {
  private readonly worker = new Worker(
    /* webpackChunkName: "stream.worker" */ new URL(
      "./browser/stream.worker",
      import.meta.url,
    ),
  );
  private readonly stream = wrap<StreamWorker>(this.worker);
  private config: CameraSetup | null = null;
  private isDemo = false;
  private source: VideoSource | null = null;
  /** Counts openings, so that one which was overtaken can tell. */
  private opening = 0;
  private reopenTimer: ReturnType<typeof setTimeout> | undefined;

  constructor(private readonly listener: CameraPipelineListener) {
    this.worker.onmessage = ({ data }) => this.receive(data);
  }

  configureCamera(config: CameraSetup): void {
    const isOtherCamera =
      config.camera !== this.config?.camera ||
      needsReopening(config.controls, this.config.controls);
    this.config = config;
    // Stops the old camera first, so none of its frames passes as the new one's.
    if (isOtherCamera) this.restart();
    else if (usePreviewFeed.getState().feed)
      this.source?.adjust?.(config.controls);
    void this.stream.configureCamera(config);
  }

  configureStream(config: StreamConfig): void {
    const canSend = useDesktopHost.getState().problem !== "absent";
    void this.stream.configureStream(
      canSend ? config : { ...config, destinations: [] },
    );
  }

  requestCameraAccess(): void {
    void this.open();
  }

  retryCamera(): void {
    this.restart();
  }

  setDemo(on: boolean): void {
    if (on === this.isDemo) return;
    this.isDemo = on;
    this.restart();
  }

  dispose(): void {
    this.worker.onmessage = null;
    // Receivers get their last count 0 first.
    void this.close().then(() => this.worker.terminate());
  }

  private restart(): void {
    this.listener.onCamera({ status: "starting" });
    void this.open();
  }

  private async open(): Promise<void> {
    void this.close();
    const { config, opening } = this;
    if (!config) return;
    const reason = browserShortcoming();
    if (reason)
      return this.listener.onCamera({ status: "unavailable", reason });
    try {
      const source = await (this.isDemo
        ? openDemo()
        : openCamera(config, {
            onControls: (report) => this.listener.onControls(report),
            onViewChange: () => void this.stream.pause(),
            onReturn: () => this.restart(),
          }));
      if (opening !== this.opening) return source.close();
      await this.play(source);
      if (opening === this.opening) this.fail({ status: "missing" });
    } catch (error) {
      if (opening === this.opening)
        this.fail(stateAfterFailure(error as Error));
    }
  }

  /** Resolves when the source ends, as an unplugged camera does. */
  private play(source: VideoSource): Promise<void> {
    this.source = source;
    const { picture, feed } = source;
    return new Promise((resolve, reject) => {
      picture.addEventListener("ended", () => resolve());
      picture.addEventListener("mute", () => {
        void this.stream.pause();
        if (this.isWithheld()) this.reportWithheld();
        else this.listener.onCamera(MUTED);
      });
      this.stream.play(transfer(feed, [feed])).then(resolve, reject);
    });
  }

  /**
   * Whether the browser, rather than the camera, is why no frames come. Opening
   * the camera again would not help until the tab is back in view.
   */
  private isWithheld(): boolean {
    if (!document.hidden || !this.source) return false;
    const { picture, feed } = this.source;
    return "muted" in picture && (picture.muted || feed instanceof MessagePort);
  }

  private reportWithheld(): void {
    useHiddenTab.setState({ hasPaused: true });
    this.listener.onCamera({ status: "paused" });
  }

  private onStall(): void {
    if (this.isWithheld()) this.reportWithheld();
    else if (this.source)
      this.fail({ status: "unavailable", reason: NO_PICTURE });
  }

  private fail(state: CameraState): void {
    void this.close();
    this.listener.onCamera(state);
    if (state.status === "denied") return;
    this.reopenTimer = setTimeout(() => void this.open(), REOPEN_DELAY_MS);
  }

  private close(): Promise<void> {
    this.opening++;
    clearTimeout(this.reopenTimer);
    usePreviewFeed.setState({ feed: null });
    this.source?.close();
    this.source = null;
    return this.stream.stop();
  }

  private receive(data: StreamEvent): void {
    switch (data.event) {
      case "scene":
        return this.listener.onScene(data.scene);
      case "status":
        return this.listener.onStatus(data.status);
      case "monitor":
        return this.listener.onMonitor(data.snapshot);
      case "footage":
        return this.show(data.footage);
      case "stall":
        return this.onStall();
    }
  }

  private show({ width, height, camera, lockTurns }: Footage): void {
    if (!this.source) return;
    if (this.config) this.source.adjust?.(this.config.controls);
    const mirrored = camera === "front";
    const { picture } = this.source;
    usePreviewFeed.setState({
      feed: { picture, quarterTurns: lockTurns, isMirrored: mirrored },
    });
    this.listener.onCamera({
      status: "running",
      picture: {
        frameWidth: width,
        frameHeight: height,
        quarterTurns: 0,
        mirrored,
      },
      demo: this.isDemo,
    });
  }
}

export const createCameraPipeline: CreateCameraPipeline = (listener) =>
  new BrowserCameraPipeline(listener);
