import bwip from "bwip-js";

declare global {
  /** The painted camera's next frames have this shape and metadata. */
  var cameraPose: {
    width: number;
    height: number;
    rotation?: number;
    flip?: boolean;
  };
}

export const PAINTED_PAYLOAD = "cue 7";

/**
 * A script for a page, whose camera then shows a QR code with its corners at
 * (40, 40) and (166, 166). It is painted only while the tab is in view.
 */
export async function paintedCameraScript(): Promise<string> {
  const png = await bwip.toBuffer({
    bcid: "qrcode",
    text: PAINTED_PAYLOAD,
    scale: 3,
  });
  return `
    globalThis.cameraPose = { width: 640, height: 360 };
    navigator.mediaDevices.getUserMedia = async () => {
      const code = new Image();
      code.src = "data:image/png;base64,${png.toString("base64")}";
      await code.decode();
      const canvas = document.createElement("canvas");
      const context = canvas.getContext("2d");
      // Only Chromium can give a frame a rotation.
      const track = globalThis.MediaStreamTrackGenerator
        ? new MediaStreamTrackGenerator({ kind: "video" })
        : canvas.captureStream().getVideoTracks()[0];
      const writer = track.writable?.getWriter();
      (function paint() {
        if (track.readyState === "ended") return;
        const { width, height, ...turn } = cameraPose;
        Object.assign(canvas, { width, height });
        context.fillStyle = "white";
        context.fillRect(0, 0, width, height);
        context.drawImage(code, 40, 40);
        const timestamp = Math.round(1000 * performance.now());
        writer?.write(new VideoFrame(canvas, { timestamp, ...turn }));
        setTimeout(() => requestAnimationFrame(paint), 50);
      })();
      return new MediaStream([track]);
    };`;
}
