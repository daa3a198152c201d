import { transfer, wrap } from "comlink";
import type { CameraConfig } from "@/core/image/frame";
import type { StreamConfig } from "@/features/output/stream";
import type {
  CameraState,
  CreateCameraPipeline,
  CameraPipeline,
  CameraPipelineListener,
} from "../domain/camera-pipeline";
import type { Footage } from "./browser/frame-pump";
import { usePreviewFeed } from "./browser/preview-feed";
import type { StreamEvent, StreamWorker } from "./browser/stream.worker";
import {
  openCamera,
  openDemo,
  stateAfterFailure,
  type VideoSource,
} from "./browser/video-source";

const REOPEN_DELAY_MS = 1000;

const UNSUPPORTED_BROWSER: CameraState = {
  status: "unavailable",
  reason:
    "This browser cannot analyse video in the background. Open this address in Chrome, Edge or another Chromium browser.",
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
  private config: CameraConfig | null = null;
  private isDemo = false;
  private source: VideoSource | null = null;
  /** Counts openings, so that one which was overtaken can tell. */
  private opening = 0;
  private reopenTimer: ReturnType<typeof setTimeout> | undefined;

  constructor(private readonly listener: CameraPipelineListener) {
    this.worker.onmessage = ({ data }) => this.receive(data);
  }

  configureCamera(config: CameraConfig): void {
    const isOtherCamera = config.camera !== this.config?.camera;
    this.config = config;
    // Stops the old camera first, so none of its frames passes as the new one's.
    if (isOtherCamera) this.restart();
    void this.stream.configureCamera(config);
  }

  configureStream(config: StreamConfig): void {
    void this.stream.configureStream(config);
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
    this.close();
    this.worker.terminate();
  }

  private restart(): void {
    this.listener.onCamera({ status: "starting" });
    void this.open();
  }

  private async open(): Promise<void> {
    this.close();
    const { config, opening } = this;
    if (!config) return;
    if (!("MediaStreamTrackProcessor" in globalThis)) {
      return this.listener.onCamera(UNSUPPORTED_BROWSER);
    }
    try {
      const source = await (this.isDemo
        ? openDemo()
        : openCamera(config.camera));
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
    const { track } = source;
    const { readable } = new MediaStreamTrackProcessor({
      track,
      maxBufferSize: 1,
    });
    return new Promise((resolve, reject) => {
      track.onended = () => resolve();
      track.onmute = () => {
        void this.stream.pause();
        this.listener.onCamera({
          status: "unavailable",
          reason: "It has stopped giving pictures.",
        });
      };
      this.stream.play(transfer(readable, [readable])).then(resolve, reject);
    });
  }

  private fail(state: CameraState): void {
    this.close();
    this.listener.onCamera(state);
    if (state.status === "denied") return;
    this.reopenTimer = setTimeout(() => void this.open(), REOPEN_DELAY_MS);
  }

  private close(): void {
    this.opening++;
    clearTimeout(this.reopenTimer);
    void this.stream.stop();
    usePreviewFeed.setState({ feed: null });
    this.source?.close();
    this.source = null;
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
    }
  }

  private show({ width, height, camera, isTurned }: Footage): void {
    if (!this.source) return;
    const mirrored = camera === "front";
    const stream = new MediaStream([this.source.track]);
    usePreviewFeed.setState({
      feed: { stream, isTurned, isMirrored: mirrored },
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
