import { useState } from "react";
import { DEFAULT_OSC_PORT } from "@/core/network/address";
import type { Destination } from "../domain/destination";
import {
  checkForm,
  type DestinationForm,
  type FormErrors,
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
  readonly isSaved: boolean;
  readonly type: (field: FieldName, text: string) => void;
  /** Saves, or returns the errors that stand in the way. */
  readonly save: () => FormErrors;
}

export function useDestinationForm(
  edited: Destination | undefined,
): DestinationFormState {
  const [initial] = useState<DestinationForm>({
    label: edited?.label ?? "",
    host: edited?.host ?? "",
    port: String(edited?.port ?? DEFAULT_OSC_PORT),
    format: edited?.format ?? "standard",
  });
  const [form, setForm] = useState(initial);
  const [errors, setErrors] = useState<FormErrors>({});
  const [isSaved, setSaved] = useState(false);

  function type(field: FieldName, text: string): void {
    setForm((before) => ({ ...before, [field]: text }));
    setErrors((before) => ({ ...before, [field]: undefined }));
  }

  function save(): FormErrors {
    if (isSaved) return {};
    const { destinations } = useDestinations.getState();
    const others = destinations.filter(({ id }) => id !== edited?.id);
    const checked = checkForm(form, others);
    if (!checked.ok) {
      setErrors(checked.errors);
      return checked.errors;
    }
    if (edited) saveDestination({ ...edited, ...checked.entry });
    else addManualEntry(checked.entry);
    setSaved(true);
    return {};
  }

  const hasChanges =
    !isSaved && FIELD_ORDER.some((field) => form[field] !== initial[field]);
  return { form, errors, hasChanges, isSaved, type, save };
}
