import { type CSSProperties, type ReactElement, useCallback } from "react";
import { type PreviewFeed, usePreviewFeed } from "../data/browser/preview-feed";

const FRAME: CSSProperties = {
  position: "absolute",
  inset: 0,
  containerType: "size",
};

function styleOf({ isTurned, isMirrored }: PreviewFeed): CSSProperties {
  return {
    position: "absolute",
    left: "50%",
    top: "50%",
    width: isTurned ? "100cqh" : "100cqw",
    height: isTurned ? "100cqw" : "100cqh",
    objectFit: "cover",
    transform: `translate(-50%, -50%) scaleX(${isMirrored ? -1 : 1}) rotate(${isTurned ? 90 : 0}deg)`,
  };
}

export function CameraPreview(): ReactElement | null {
  const feed = usePreviewFeed((state) => state.feed);
  const attach = useCallback(
    (video: HTMLVideoElement) => {
      video.srcObject = feed?.stream ?? null;
      // A removed element that still has its source keeps decoding it.
      return () => void (video.srcObject = null);
    },
    [feed],
  );
  if (!feed) return null;
  return (
    <div style={FRAME} aria-hidden>
      <video
        ref={attach}
        style={styleOf(feed)}
        autoPlay
        muted
        playsInline
        disablePictureInPicture
      />
    </div>
  );
}
