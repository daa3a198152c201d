import { type CSSProperties, type ReactElement, useCallback } from "react";
import { type PreviewFeed, usePreviewFeed } from "../data/browser/preview-feed";

const FRAME: CSSProperties = {
  position: "absolute",
  inset: 0,
  containerType: "size",
};

const COVER = "display: block; width: 100%; height: 100%; object-fit: cover";

function styleOf({ quarterTurns, isMirrored }: PreviewFeed): CSSProperties {
  const isOnSide = quarterTurns % 2 === 1;
  return {
    position: "absolute",
    left: "50%",
    top: "50%",
    width: isOnSide ? "100cqh" : "100cqw",
    height: isOnSide ? "100cqw" : "100cqh",
    objectFit: "cover",
    transform: `translate(-50%, -50%) scaleX(${isMirrored ? -1 : 1}) rotate(${90 * quarterTurns}deg)`,
  };
}

interface ViewProps<Picture> {
  readonly picture: Picture;
  readonly style: CSSProperties;
}

function TrackView({
  picture,
  style,
}: ViewProps<MediaStreamTrack>): ReactElement {
  const attach = useCallback(
    (video: HTMLVideoElement) => {
      video.srcObject = new MediaStream([picture]);
      // A removed element that still has its source keeps decoding it.
      return () => void (video.srcObject = null);
    },
    [picture],
  );
  return (
    <video
      ref={attach}
      style={style}
      autoPlay
      muted
      playsInline
      disablePictureInPicture
    />
  );
}

function CanvasView({
  picture,
  style,
}: ViewProps<HTMLCanvasElement>): ReactElement {
  const attach = useCallback(
    (holder: HTMLDivElement) => {
      picture.style.cssText = COVER;
      holder.append(picture);
      return () => picture.remove();
    },
    [picture],
  );
  return <div ref={attach} style={style} />;
}

export function CameraPreview(): ReactElement | null {
  const feed = usePreviewFeed((state) => state.feed);
  if (!feed) return null;
  const { picture } = feed;
  return (
    <div style={FRAME} aria-hidden>
      {picture instanceof HTMLCanvasElement ? (
        <CanvasView picture={picture} style={styleOf(feed)} />
      ) : (
        <TrackView picture={picture} style={styleOf(feed)} />
      )}
    </div>
  );
}
