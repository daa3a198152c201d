import type { ReactElement } from "react";
import { Notice } from "@/components/notice";
import { changeCameraControls } from "@/features/settings/store/settings-store";
import { useCamera } from "../store/camera-store";

export function MissingCameraNotice(): ReactElement | null {
  const name = useCamera(({ controls }) => controls?.abilities.missing);
  if (!name) return null;
  return (
    <Notice
      severity="info"
      title={`“${name}” was not found`}
      text="The default camera stands in until it is back."
      actions={[
        {
          label: "Keep the default",
          onPress: () => changeCameraControls({ device: null }),
        },
      ]}
    />
  );
}
