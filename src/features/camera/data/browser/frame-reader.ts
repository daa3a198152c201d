export interface CapturedFrame {
  readonly video: VideoFrame;
  /** It was taken on a timer, and may be the same picture as the last one. */
  readonly mayRepeat?: boolean;
}

/** A track's own stream, or a port with a `frameSender` at its other end. */
export type FrameFeed = ReadableStream<VideoFrame> | MessagePort;

export interface FrameReader {
  /** The newest frame, which the caller closes, or null after the last. */
  read(): Promise<CapturedFrame | null>;
  cancel(): void;
}

type TakeFrame = () => CapturedFrame;

/**
 * Gives a function to call for each new picture. A frame is taken only once the
 * reader has asked, so a slow reader gets the newest and none pile up.
 */
export function frameSender(port: MessagePort): (take: TakeFrame) => void {
  let isWanted = false;
  let offered: TakeFrame | null = null;
  function send(): void {
    if (!isWanted || !offered) return;
    const frame = offered();
    port.postMessage(frame, [frame.video]);
    isWanted = false;
    offered = null;
  }
  port.onmessage = () => {
    isWanted = true;
    send();
  };
  return (take) => {
    offered = take;
    send();
  };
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
  let isCancelled = false;
  let deliver: (frame: CapturedFrame | null) => void = () => {};
  port.onmessage = ({ data }) => deliver(data);
  return {
    async read() {
      if (isCancelled) return null;
      port.postMessage("next");
      return new Promise((resolve) => (deliver = resolve));
    },
    cancel() {
      isCancelled = true;
      port.close();
      deliver(null);
    },
  };
}
