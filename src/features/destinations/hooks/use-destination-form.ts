import { useState } from "react";
import { shallow } from "zustand/shallow";
import { defaultPort, type FormatName } from "@/core/network/target";
import type { Destination } from "../domain/destination";
import {
  checkForm,
  type DestinationForm,
  type FormErrors,
  withPortMoved,
} from "../domain/destination-form";
import {
  addManualEntry,
  saveDestination,
  useDestinations,
} from "../store/destinations-store";

export const FIELD_ORDER = ["label", "host", "port"] as const;

export type FieldName = (typeof FIELD_ORDER)[number];

export interface DestinationFormState {
  readonly form: DestinationForm;
  readonly errors: FormErrors;
  readonly hasChanges: boolean;
  /** Who last set the Port field. */
  readonly portSource: "format" | "host" | "user";
  readonly savedId: string | null;
  readonly type: (field: FieldName, text: string) => void;
  readonly leaveHost: () => void;
  readonly chooseFormat: (format: FormatName) => void;
  /** Saves, or returns the errors that stand in the way. */
  readonly save: () => FormErrors;
}

export function useDestinationForm(
  edited: Destination | undefined,
): DestinationFormState {
  const [initial] = useState<DestinationForm>({
    label: edited?.label ?? "",
    host: edited?.host ?? "",
    port: String(edited?.port ?? defaultPort("standard")),
    format: edited?.format ?? "standard",
  });
  const [form, setForm] = useState(initial);
  const [portSource, setPortSource] = useState<
    DestinationFormState["portSource"]
  >(edited ? "user" : "format");
  const [refused, setRefused] = useState<FormErrors>({});
  const [savedId, setSavedId] = useState<string | null>(null);
  const others = useDestinations((state) => state.destinations).filter(
    ({ id }) => id !== edited?.id,
  );

  function movePort(typed: DestinationForm): DestinationForm {
    const moved = withPortMoved(typed);
    if (moved !== typed) setPortSource("host");
    setForm(moved);
    return moved;
  }

  function type(field: FieldName, text: string): void {
    if (field === "port") setPortSource("user");
    // A typed colon may be part of an IPv6 address, so only a paste is split now.
    if (field === "host" && isPaste(form.host, text)) {
      movePort({ ...form, host: text });
    } else {
      setForm((before) => ({ ...before, [field]: text }));
    }
  }

  function chooseFormat(format: FormatName): void {
    setForm((before) => ({
      ...before,
      format,
      port: portSource === "format" ? String(defaultPort(format)) : before.port,
    }));
  }

  function save(): FormErrors {
    if (savedId) return {};
    const checked = checkForm(movePort(form), others);
    setRefused(checked.ok ? {} : checked.errors);
    if (!checked.ok) return checked.errors;
    if (edited) saveDestination({ ...edited, ...checked.entry });
    setSavedId((edited ?? addManualEntry(checked.entry)).id);
    return {};
  }

  return {
    form,
    errors: stillTrue(refused, form, others),
    hasChanges: !savedId && !shallow(form, initial),
    portSource,
    savedId,
    type,
    leaveHost: () => movePort(form),
    chooseFormat,
    save,
  };
}

/** A key adds or removes one character. */
function isPaste(before: string, after: string): boolean {
  return Math.abs(after.length - before.length) !== 1;
}

/** An error goes when its cause does, in whichever field that was. */
function stillTrue(
  refused: FormErrors,
  form: DestinationForm,
  others: readonly Destination[],
): FormErrors {
  const checked = checkForm(form, others);
  if (checked.ok) return {};
  return Object.fromEntries(
    FIELD_ORDER.filter((field) => refused[field] === checked.errors[field]).map(
      (field) => [field, refused[field]],
    ),
  );
}
