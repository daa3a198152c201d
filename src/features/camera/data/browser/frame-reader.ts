export interface CapturedFrame {
  readonly video: VideoFrame;
  /** It was taken on a timer, and may be the same picture as the last one. */
  readonly mayRepeat?: boolean;
}

/** A track's own stream, or a port on which `postFrame` is called. */
export type FrameFeed = ReadableStream<VideoFrame> | MessagePort;

export interface FrameReader {
  /** The newest frame, which the caller closes, or null after the last. */
  read(): Promise<CapturedFrame | null>;
  cancel(): void;
}

export function postFrame(port: MessagePort, frame: CapturedFrame): void {
  port.postMessage(frame, [frame.video]);
}

export function readerOf(feed: FrameFeed): FrameReader {
  return feed instanceof MessagePort ? portReader(feed) : streamReader(feed);
}

function streamReader(stream: ReadableStream<VideoFrame>): FrameReader {
  const reader = stream.getReader();
  return {
    async read() {
      const { value: video } = await reader.read();
      return video ? { video } : null;
    },
    cancel: () => void reader.cancel().catch(() => undefined),
  };
}

function portReader(port: MessagePort): FrameReader {
  let newest: CapturedFrame | null = null;
  let isCancelled = false;
  let wake = (): void => {};
  function keep(frame: CapturedFrame | null): void {
    newest?.video.close();
    newest = frame;
    wake();
  }
  port.onmessage = ({ data }) => keep(data);
  return {
    async read() {
      if (!newest && !isCancelled)
        await new Promise<void>((resolve) => (wake = resolve));
      const frame = newest;
      newest = null;
      return frame;
    },
    cancel() {
      isCancelled = true;
      port.close();
      keep(null);
    },
  };
}
