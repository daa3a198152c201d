import { Fragment, memo, type ReactElement } from "react";
import Svg, { Path } from "react-native-svg";
import type { DetectorKind } from "@/features/detectors/payloads";
import { CAMERA } from "@/theme/palettes";
import {
  DETECTOR_STYLES,
  type LinePattern,
} from "../domain/drawings/detector-styles";
import type { Annotation } from "../domain/overlay/annotation";
import type { Canvas } from "../domain/overlay/canvases";

const LINE_WIDTH = 2.5;
const DOT_WIDTH = 8;
/** Dense drawings, whose lines would run into each other. */
const FINE_KINDS: readonly DetectorKind[] = ["contours", "faceLandmarks"];
const FINE_SCALE = 0.6;
/** A dark edge keeps pale colours visible on a bright picture. */
const HALO_WIDTH = 2;

/** Round caps lengthen each dash by the line's width. */
const DASHES: Record<LinePattern, number[] | undefined> = {
  solid: undefined,
  dashed: [7, 7],
  dotted: [0.5, 5],
};

const PEN = {
  fill: "none",
  strokeLinecap: "round",
  strokeLinejoin: "round",
} as const;

function drawKind(
  kind: DetectorKind,
  annotations: readonly Annotation[],
  withHalo: boolean,
): ReactElement {
  const { colour, line } = DETECTOR_STYLES[kind];
  const scale = FINE_KINDS.includes(kind) ? FINE_SCALE : 1;
  const own = annotations.filter((annotation) => annotation.kind === kind);
  const strokes = own.map((annotation) => annotation.strokePath()).join("");
  const dots = own.map((annotation) => annotation.dotPath()).join("");
  const lines = { ...PEN, d: strokes, strokeDasharray: DASHES[line] };
  return (
    <Fragment key={kind}>
      {withHalo && (
        <Path
          {...lines}
          stroke={CAMERA.halo}
          strokeWidth={(LINE_WIDTH + HALO_WIDTH) * scale}
        />
      )}
      <Path
        {...lines}
        testID={`overlay-${kind}`}
        stroke={colour}
        strokeWidth={LINE_WIDTH * scale}
      />
      {dots !== "" && (
        <Path
          {...PEN}
          d={dots}
          stroke={colour}
          strokeWidth={DOT_WIDTH * scale}
        />
      )}
    </Fragment>
  );
}

interface OverlayCanvasProps {
  readonly canvas: Canvas;
  readonly withHalo: boolean;
}

export const OverlayCanvas = memo(function OverlayCanvas({
  canvas: { bounds, annotations },
  withHalo,
}: OverlayCanvasProps): ReactElement {
  const { x, y, w, h } = bounds;
  const kinds = [...new Set(annotations.map(({ kind }) => kind))];
  return (
    <Svg
      width={w}
      height={h}
      viewBox={`${x} ${y} ${w} ${h}`}
      style={{ position: "absolute", left: x, top: y }}
    >
      {kinds.map((kind) => drawKind(kind, annotations, withHalo))}
    </Svg>
  );
});
