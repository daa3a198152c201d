import { useNavigation } from "@react-navigation/native";
import { type ReactElement, useState } from "react";
import { StyleSheet, View } from "react-native";
import { Icon, type IconName } from "@/components/icon";
import { TapShield } from "@/components/tap-shield";
import { Touchable } from "@/components/touchable";
import { Type } from "@/components/type";
import type { OrientationLock } from "@/core/image/frame";
import { stopDemo, useIsDemo } from "@/features/camera/store/demo-store";
import {
  changeSettings,
  useSettings,
} from "@/features/settings/store/settings-store";
import { CAMERA, DARK } from "@/theme/palettes";
import { RADIUS, SIZE, SPACE } from "@/theme/tokens";

const LOCK_CAPTIONS: Record<OrientationLock, string> = {
  off: "Orientation",
  portrait: "Portrait",
  landscapeLeft: "Landscape L",
  landscapeRight: "Landscape R",
};

/** Any larger, and four captions do not fit across a phone of 320 points. */
const CAPTION_SCALE = 1.1;

interface ControlProps {
  readonly name: string;
  readonly icon: IconName;
  /** Shown in the name's place, where it tells the control's state. */
  readonly caption?: string;
  readonly on?: boolean;
  readonly testID: string;
  readonly onPress: () => void;
}

function Control({ name, icon, caption, ...rest }: ControlProps): ReactElement {
  const captionId = `${rest.testID}-caption`;
  return (
    <Touchable
      {...rest}
      aria-label={name}
      detail={caption ? { id: captionId, text: caption } : undefined}
      style={styles.control}
    >
      <View style={[styles.circle, rest.on && styles.lit]}>
        <Icon name={icon} colour={rest.on ? DARK.onPrimary : DARK.text} />
      </View>
      <Type
        id={captionId}
        variant="caption"
        tone="mutedText"
        numberOfLines={1}
        maxFontSizeMultiplier={CAPTION_SCALE}
      >
        {caption ?? name}
      </Type>
    </Touchable>
  );
}

interface CameraControlsProps {
  readonly upright: boolean;
  readonly onOrientationLock: () => void;
}

export function CameraControls({
  upright,
  onOrientationLock,
}: CameraControlsProps): ReactElement {
  const navigation = useNavigation();
  const { camera, orientationLock, hideVideo } = useSettings();
  const isDemo = useIsDemo();
  const [endedDemos, setEndedDemos] = useState(0);
  const isLocked = orientationLock !== "off";
  return (
    <View style={upright ? styles.column : styles.row}>
      {isDemo ? (
        <Control
          testID="end-demo"
          name="End demo"
          icon="close"
          on
          onPress={() => {
            setEndedDemos(endedDemos + 1);
            stopDemo();
          }}
        />
      ) : (
        <Control
          testID="flip-camera"
          name="Camera flip"
          icon="flip"
          caption={camera === "back" ? "Back camera" : "Front camera"}
          onPress={() =>
            changeSettings({ camera: camera === "back" ? "front" : "back" })
          }
        />
      )}
      <Control
        testID="orientation-lock"
        name="Orientation lock"
        icon={isLocked ? "locked" : "unlocked"}
        caption={LOCK_CAPTIONS[orientationLock]}
        on={isLocked}
        onPress={onOrientationLock}
      />
      <Control
        testID="hide-video"
        name="Hide video"
        icon="hidden"
        on={hideVideo}
        onPress={() => changeSettings({ hideVideo: !hideVideo })}
      />
      <Control
        testID="open-settings"
        name="Settings"
        icon="sliders"
        onPress={() => navigation.navigate("Settings")}
      />
      {/* Camera flip comes back where End demo was. */}
      {endedDemos > 0 && <TapShield key={endedDemos} />}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    justifyContent: "space-evenly",
    alignSelf: "center",
    width: "100%",
    maxWidth: SIZE.panel,
    paddingTop: 2,
    paddingBottom: SPACE.m,
  },
  column: { flex: 1, justifyContent: "space-evenly", maxHeight: SIZE.panel },
  control: { width: 88, flexShrink: 1, alignItems: "center", gap: SPACE.xs },
  circle: {
    width: SIZE.touch,
    height: SIZE.touch,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.pill,
    borderWidth: SIZE.border,
    borderColor: DARK.border,
    backgroundColor: CAMERA.control,
  },
  lit: { backgroundColor: DARK.primary, borderColor: DARK.primary },
});
