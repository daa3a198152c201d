import type { ReactElement } from "react";
import { View } from "react-native";
import Svg, { Path } from "react-native-svg";
import { usePalette } from "@/theme/theme";

function ring(x: number, y: number, r: number): string {
  return `M${x - r} ${y}a${r} ${r} 0 1 0 ${2 * r} 0a${r} ${r} 0 1 0 ${-2 * r} 0`;
}

const CAMERA_BODY =
  "M5 7h2.5L9 4.5h6L16.5 7H19a2 2 0 0 1 2 2v8.5a2 2 0 0 1-2 2H5a2 2 0 0 1-2-2V9a2 2 0 0 1 2-2Z";
const EYE = "M2.5 12Q6 5.5 12 5.5T21.5 12Q18 18.5 12 18.5T2.5 12Z";
const LOCK_BODY =
  "M7 11h10a1.5 1.5 0 0 1 1.5 1.5v6A1.5 1.5 0 0 1 17 20H7a1.5 1.5 0 0 1-1.5-1.5v-6A1.5 1.5 0 0 1 7 11ZM12 14.5v2";

/** Strokes on a grid of 24. */
const PATHS = {
  alert: `${ring(12, 12, 9)}M12 7.5V13M12 16.4v.1`,
  back: "M14.5 5.5 8 12l6.5 6.5",
  camera: CAMERA_BODY + ring(12, 13, 3.2),
  cameraOff: `${CAMERA_BODY}${ring(12, 13, 3.2)}M3.5 3 21 21.5`,
  check: "M5 12.5 10 17.5 19 7",
  close: "M6 6l12 12M18 6 6 18",
  down: "M6 9.5l6 6 6-6",
  edit: "M4.5 19.5l1-4.5L16 4.5 19.5 8 9 18.5ZM13.5 7 17 10.5",
  flip: "M4.5 10.5a7.7 7.7 0 0 1 14.3-2.3M19.5 4v4.5H15M19.5 13.5a7.7 7.7 0 0 1-14.3 2.3M4.5 20v-4.5H9",
  forward: "M9.5 6l6 6-6 6",
  hidden: `${EYE}${ring(12, 12, 2.8)}M4.5 3.5l15 17`,
  locked: `${LOCK_BODY}M8.5 11V8a3.5 3.5 0 0 1 7 0v3`,
  more: ring(5.5, 12, 0.8) + ring(12, 12, 0.8) + ring(18.5, 12, 0.8),
  plus: "M12 5v14M5 12h14",
  signal: `${ring(12, 12, 1.3)}M8.2 8a5.6 5.6 0 0 0 0 8M15.8 8a5.6 5.6 0 0 1 0 8M5.2 5.2a9.7 9.7 0 0 0 0 13.6M18.8 5.2a9.7 9.7 0 0 1 0 13.6`,
  sliders: `M4 7.5h8.5M17.5 7.5H20M4 16.5h2.5M11.5 16.5H20${ring(15, 7.5, 2.5)}${ring(9, 16.5, 2.5)}`,
  trash: "M4.5 7h15M9.5 7V4.5h5V7M6.5 7l1 12.5h9l1-12.5M10.3 11v5M13.7 11v5",
  undo: "M9 5 4.5 9.5 9 14M4.5 9.5H14a5 5 0 0 1 0 10h-3",
  unlocked: `${LOCK_BODY}M8.5 11V7a3.5 3.5 0 0 1 6.8-1.2`,
} as const;

export type IconName = keyof typeof PATHS;

interface IconProps {
  readonly name: IconName;
  readonly size?: number;
  readonly colour?: string;
  readonly bold?: boolean;
}

/** Decoration: the control or text beside it carries the meaning. */
export function Icon({
  name,
  size = 22,
  colour,
  bold,
}: IconProps): ReactElement {
  const { text } = usePalette();
  return (
    <View aria-hidden>
      <Svg width={size} height={size} viewBox="0 0 24 24">
        <Path
          d={PATHS[name]}
          fill="none"
          stroke={colour ?? text}
          strokeWidth={bold ? 3.5 : 1.75}
          strokeLinecap="round"
          strokeLinejoin="round"
        />
      </Svg>
    </View>
  );
}
