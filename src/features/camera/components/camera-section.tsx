import type { ReactElement } from "react";
import { Card } from "@/components/card";
import { type Choice, Choices } from "@/components/choices";
import { Notice } from "@/components/notice";
import { SectionTitle } from "@/components/screen";
import { Type } from "@/components/type";
import {
  ControlRow,
  SwitchRow,
} from "@/features/settings/components/setting-rows";
import type { CameraControls } from "@/features/settings/domain/camera-controls";
import {
  changeCameraControls as change,
  useSettings,
} from "@/features/settings/store/settings-store";
import {
  type CameraAbilities,
  type Range,
  withinAbilities,
} from "../domain/camera-abilities";
import { useCamera } from "../store/camera-store";
import { MissingCameraNotice } from "./missing-camera-notice";

const ZOOMS = [1, 1.5, 2, 3, 4];
const LEVELS = [-3, -2, -1, 0, 1, 2].map((value) => ({
  value,
  label: value > 0 ? `+${value}` : String(value).replace("-", "−"),
}));
const RATES = ([30, 60] as const).map((value) => ({
  value,
  label: `${value} fps`,
}));

function zoomChoices({ min, max }: Range): Choice<number>[] {
  return [...(min < 0.95 ? [min] : []), ...ZOOMS]
    .filter((value) => value <= max)
    .map((value) => ({ value, label: `${Number(value.toFixed(1))}×` }));
}

interface ChoiceRowProps<T> {
  readonly name: string;
  readonly note?: string;
  readonly choices: readonly Choice<T>[];
  readonly value: T;
  readonly columns?: number;
  readonly onChoose: (value: T) => void;
}

function ChoiceRow<T>({ note, ...props }: ChoiceRowProps<T>): ReactElement {
  return (
    <ControlRow name={props.name} note={note}>
      <Choices {...props} />
    </ControlRow>
  );
}

function rowsFor(
  abilities: CameraAbilities,
  controls: CameraControls,
): (ReactElement | false)[] {
  const { devices } = abilities;
  const zooms = zoomChoices(abilities.zoom);
  return [
    devices.length > 0 && (
      <ChoiceRow
        key="device"
        name="Camera or lens"
        columns={devices.some(({ name }) => name.length > 12) ? 1 : 2}
        choices={[
          { value: null, label: "Default" },
          ...devices.map(({ id, name }) => ({ value: id, label: name })),
        ]}
        value={abilities.chosen?.id ?? null}
        onChoose={(id) =>
          change({ device: devices.find((each) => each.id === id) ?? null })
        }
      />
    ),
    zooms.length > 1 && (
      <ChoiceRow
        key="zoom"
        name="Zoom"
        choices={zooms}
        value={controls.zoom}
        onChoose={(zoom) => change({ zoom })}
      />
    ),
    abilities.hasExposureBias && (
      <ChoiceRow
        key="exposure"
        name="Exposure"
        note="Lower suits a lit performer on a dark stage."
        choices={LEVELS}
        value={controls.exposureLevel}
        onChoose={(exposureLevel) => change({ exposureLevel })}
      />
    ),
    abilities.canLock && (
      <SwitchRow
        key="lock"
        name="Lock focus and exposure"
        note="Measured now and at each start, so set the show’s light first."
        value={controls.isLocked}
        onChange={(isLocked) => change({ isLocked })}
      />
    ),
    abilities.hasFastShutter && (
      <SwitchRow
        key="shutter"
        name="Fast shutter"
        note="1/500 s keeps moving markers sharp. It needs more light, and holds the exposure."
        value={controls.hasFastShutter}
        onChange={(hasFastShutter) => change({ hasFastShutter })}
      />
    ),
    abilities.has60Fps && (
      <ChoiceRow
        key="rate"
        name="Frame rate"
        note="30 runs cooler, and sees more in dim light."
        choices={RATES}
        value={controls.fps}
        onChoose={(fps) => change({ fps })}
      />
    ),
  ];
}

/** The open camera's controls, for Settings. Each side keeps its own. */
export function CameraSection(): ReactElement {
  const side = useSettings(({ camera }) => camera);
  const controls = useSettings(({ cameraControls }) => cameraControls[side]);
  const report = useCamera((state) => state.controls);
  const rows = report
    ? rowsFor(report.abilities, withinAbilities(controls, report.abilities))
    : [];
  const hasRows = rows.some(Boolean);
  return (
    <>
      <SectionTitle>
        {side === "front" ? "Camera (front)" : "Camera"}
      </SectionTitle>
      <MissingCameraNotice />
      {report?.fault && (
        <Notice
          title="The camera refused a setting"
          text="Tracking goes on without it. Try another value."
          detail={report.fault}
        />
      )}
      <Card rows={hasRows}>
        {hasRows ? (
          rows
        ) : (
          <Type tone="mutedText">
            {report
              ? "This camera has nothing to adjust."
              : "A camera’s settings show here while it runs."}
          </Type>
        )}
      </Card>
    </>
  );
}
