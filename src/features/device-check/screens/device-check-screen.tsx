import { type ReactElement, useEffect, useState } from "react";
import { StyleSheet, View } from "react-native";
import { Button } from "@/components/button";
import { Card } from "@/components/card";
import { Notice } from "@/components/notice";
import { Page, Screen } from "@/components/screen";
import { Type } from "@/components/type";
import { SPACE } from "@/theme/tokens";
import manifest from "../../../../package.json";
import { copyText, openDevice } from "../data/device";
import {
  checkDevice,
  type CheckResult,
  formatResult,
} from "../domain/check-device";

interface Run {
  readonly heading: string;
  readonly results: readonly CheckResult[];
  readonly total: number;
  readonly isDone: boolean;
}

/** Runs the check each time that `attempt` rises, until the screen is left. */
function useCheck(attempt: number): Run | null {
  const [run, setRun] = useState<Run | null>(null);
  useEffect(() => {
    if (attempt === 0) return undefined;
    let isCancelled = false;
    const device = openDevice();
    const heading = `Motion Tracking Camera ${manifest.version}\n${device.description}`;
    let latest: Run = { heading, results: [], total: 0, isDone: false };
    const update = (change: Partial<Run>): void => {
      latest = { ...latest, ...change };
      if (!isCancelled) setRun(latest);
    };
    update({});
    void checkDevice(device, {
      onResult: (result, total) =>
        update({ results: [...latest.results, result], total }),
      isCancelled: () => isCancelled,
    }).finally(() => update({ isDone: true }));
    return () => void (isCancelled = true);
  }, [attempt]);
  return run;
}

function Verdict({ results, total, isDone }: Run): ReactElement {
  const failures = results.filter(({ isRight }) => !isRight);
  if (isDone && failures.length > 0) {
    return (
      <Notice
        title={`${failures.length} of ${results.length} checks failed`}
        text="They are listed first. Do not rely on those parts in a show."
      />
    );
  }
  return (
    <Card role="status">
      <Type variant="strong">
        {isDone
          ? `All ${total} checks passed`
          : `Checking… ${total > 0 ? `${results.length} of ${total}` : ""}`}
      </Type>
    </Card>
  );
}

function failuresFirst(results: readonly CheckResult[]): CheckResult[] {
  return [false, true].flatMap((isRight) =>
    results.filter((result) => result.isRight === isRight),
  );
}

function reportOf({ heading, results }: Run): string {
  return [heading, "", ...failuresFirst(results).map(formatResult)].join("\n");
}

function ResultRow({ name, isRight, note }: CheckResult): ReactElement {
  return (
    <View accessible style={styles.row}>
      <View style={styles.words}>
        <Type variant="strong">{name}</Type>
        <Type variant="note" tone="mutedText" selectable>
          {note}
        </Type>
      </View>
      <Type variant="button" tone={isRight ? "mutedText" : "errorText"}>
        {isRight ? "Passed" : "Failed"}
      </Type>
    </View>
  );
}

export function DeviceCheckScreen(): ReactElement {
  const [attempt, setAttempt] = useState(0);
  const [copyLabel, setCopyLabel] = useState<string | null>(null);
  const run = useCheck(attempt);

  function start(): void {
    setCopyLabel(null);
    setAttempt(attempt + 1);
  }
  function copy(report: string): void {
    copyText(report).then(
      (isCopied) => setCopyLabel(isCopied ? "Copied" : null),
      () => setCopyLabel("Could not copy. Try again"),
    );
  }

  const footer = !run ? (
    <Button label="Start the check" onPress={start} />
  ) : run.isDone ? (
    <Button
      label={copyLabel ?? "Copy the report"}
      onPress={() => copy(reportOf(run))}
    />
  ) : null;
  return (
    <Screen title="Check this device" footer={footer}>
      <Page>
        {run ? (
          <>
            <Verdict {...run} />
            {run.isDone && (
              <Button look="outlined" label="Check again" onPress={start} />
            )}
            {run.results.length > 0 && (
              <Card rows>
                {failuresFirst(run.results).map((result) => (
                  <ResultRow key={result.name} {...result} />
                ))}
              </Card>
            )}
          </>
        ) : (
          <Card>
            <Type>
              Draws codes, a card, a horizon and a word, and checks that this
              device’s detectors find each in the right place. It also times
              every detector.
            </Type>
            <Type tone="mutedText">
              It takes up to a minute and slows tracking meanwhile, so run it
              before a show. Nothing from it goes to your receivers.
            </Type>
          </Card>
        )}
      </Page>
    </Screen>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.m,
    paddingHorizontal: SPACE.l,
    paddingVertical: SPACE.s,
  },
  words: { flex: 1 },
});
