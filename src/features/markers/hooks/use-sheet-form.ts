import { useState } from "react";
import { deliverSheet } from "../data/deliver-sheet";
import {
  DEFAULT_NUMBERS,
  DEFAULT_SIZE,
  parseNumbers,
  parseSize,
} from "../domain/sheet-form";
import {
  type Paper,
  sheetFileName,
  type SheetRequest,
} from "../domain/sheet-layout";

interface Form {
  readonly numbers: string;
  readonly size: string;
  readonly paper: Paper;
}

type Progress =
  | { readonly step: "editing" | "refused" | "making" }
  | { readonly step: "failed"; readonly cause: string };

interface SheetForm {
  readonly form: Form;
  readonly errors: { readonly numbers?: string; readonly size?: string };
  /** Null while a field is wrong. */
  readonly request: SheetRequest | null;
  readonly progress: Progress;
  change(fields: Partial<Form>): void;
  make(): Promise<void>;
}

export function useSheetForm(): SheetForm {
  const [form, setForm] = useState<Form>({
    numbers: DEFAULT_NUMBERS,
    size: DEFAULT_SIZE,
    paper: "a4",
  });
  const [progress, setProgress] = useState<Progress>({ step: "editing" });
  const numbers = parseNumbers(form.numbers);
  const size = parseSize(form.size, form.paper);
  const request =
    numbers.value && size.value
      ? { numbers: numbers.value, sizeMm: size.value, paper: form.paper }
      : null;

  async function make(): Promise<void> {
    if (progress.step === "making") return;
    if (!request) return setProgress({ step: "refused" });
    setProgress({ step: "making" });
    try {
      const { makeSheet } = await import("../domain/sheet-pdf");
      await deliverSheet(await makeSheet(request), sheetFileName(request));
      setProgress({ step: "editing" });
    } catch (error) {
      setProgress({ step: "failed", cause: (error as Error).message });
    }
  }

  return {
    form,
    // Half-typed text is no mistake yet.
    errors:
      progress.step === "refused"
        ? { numbers: numbers.error, size: size.error }
        : {},
    request,
    progress,
    change: (fields) => setForm((before) => ({ ...before, ...fields })),
    make,
  };
}
