import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Card } from "@/components/card";
import { Choices } from "@/components/choices";
import { Page, Screen, SectionTitle } from "@/components/screen";
import { OpacitySlider } from "../components/opacity-slider";
import { ControlRow, LinkRow, SwitchRow } from "../components/setting-rows";
import { RATE_CAPS_HZ } from "../domain/settings";
import { changeSettings, useSettings } from "../store/settings-store";

const RATE_CHOICES = RATE_CAPS_HZ.map((value) => ({
  value,
  label: value === null ? "Off" : `${value} Hz`,
}));

const SMOOTHING_CHOICES = [
  { value: "off", label: "Off" },
  { value: "light", label: "Light" },
  { value: "strong", label: "Strong" },
] as const;

interface SettingsScreenProps {
  /** Covers the destinations too, of which this feature knows nothing. */
  readonly storageNotice: ReactElement;
  readonly cameraSection: ReactElement;
}

export function SettingsScreen({
  storageNotice,
  cameraSection,
}: SettingsScreenProps): ReactElement {
  const navigation = useNavigation();
  const settings = useSettings();
  return (
    <Screen title="Settings">
      <Page>
        {storageNotice}
        <SectionTitle>Display</SectionTitle>
        <Card rows>
          <ControlRow
            name="Overlay opacity"
            value={`${settings.overlayOpacity} %`}
          >
            <OpacitySlider
              percent={settings.overlayOpacity}
              onChange={(overlayOpacity) => changeSettings({ overlayOpacity })}
            />
          </ControlRow>
          <SwitchRow
            name="Show labels on points"
            note="Numbered as in the messages."
            value={settings.showLabels}
            onChange={(showLabels) => changeSettings({ showLabels })}
          />
          <SwitchRow
            name="Keep screen awake"
            note="A phone that locks stops sending."
            value={settings.keepAwake}
            onChange={(keepAwake) => changeSettings({ keepAwake })}
          />
        </Card>

        {cameraSection}

        <SectionTitle>Stream</SectionTitle>
        <Card rows>
          <ControlRow
            name="Send rate cap"
            note="Limits sending. Analysis keeps its pace."
          >
            <Choices
              name="Send rate cap"
              choices={RATE_CHOICES}
              value={settings.rateCapHz}
              onChoose={(rateCapHz) => changeSettings({ rateCapHz })}
            />
          </ControlRow>
          <ControlRow
            name="Smoothing"
            note="Steadies bodies, hands, faces and boxes, at a little delay. Never barcodes."
          >
            <Choices
              name="Smoothing"
              choices={SMOOTHING_CHOICES}
              value={settings.smoothing}
              onChoose={(smoothing) => changeSettings({ smoothing })}
            />
          </ControlRow>
          <LinkRow
            name="Message monitor"
            onPress={() => navigation.navigate("Monitor")}
          />
          <LinkRow
            name="Markers"
            onPress={() => navigation.navigate("Markers")}
          />
        </Card>

        <SectionTitle>App</SectionTitle>
        <Card rows>
          <LinkRow
            name="Check this device"
            onPress={() => navigation.navigate("DeviceCheck")}
          />
          <LinkRow name="About" onPress={() => navigation.navigate("About")} />
          <LinkRow
            name="Open-source notices"
            onPress={() => navigation.navigate("Notices")}
          />
        </Card>
      </Page>
    </Screen>
  );
}
