import { type Address, isSameAddress } from "@/core/network/address";
import { parseAddress, splitHostField } from "@/core/network/parse-address";
import type { FormatName, Target } from "@/core/network/target";
import { plainLine } from "@/core/text/plain-line";
import { type Destination, MAX_LABEL_LENGTH, titleOf } from "./destination";

/** The fields, as typed. */
export interface DestinationForm {
  readonly label: string;
  readonly host: string;
  readonly port: string;
  readonly format: FormatName;
}

export interface ManualEntry extends Target {
  readonly label: string;
}

export type FormErrors = Partial<Omit<DestinationForm, "format">>;

export type CheckedForm =
  | { readonly ok: true; readonly entry: ManualEntry }
  | { readonly ok: false; readonly errors: FormErrors };

export function findManual(
  destinations: readonly Destination[],
  address: Address,
): Destination | undefined {
  return destinations.find(
    (other) => other.source === "manual" && isSameAddress(other, address),
  );
}

/** A port that came with the host goes to its own field, to be seen and checked. */
export function withPortMoved(form: DestinationForm): DestinationForm {
  const { host = "", port = "" } = splitHostField(form.host).value ?? {};
  return /^\d+$/.test(port) ? { ...form, host, port } : form;
}

/** `others` are the saved destinations, without the one being edited. */
export function checkForm(
  form: DestinationForm,
  others: readonly Destination[],
): CheckedForm {
  const label = plainLine(form.label).normalize("NFC");
  const labelError = checkLabel(label);
  const parsed = parseAddress(form.host, form.port);
  if (!parsed.ok) {
    const { hostError: host, portError: port } = parsed;
    return { ok: false, errors: { label: labelError, host, port } };
  }
  const twin = findManual(others, parsed.address);
  if (twin || labelError) {
    const host =
      twin && `This host and port are already saved as “${titleOf(twin)}”.`;
    return { ok: false, errors: { label: labelError, host } };
  }
  return { ok: true, entry: { label, ...parsed.address, format: form.format } };
}

function checkLabel(label: string): string | undefined {
  const length = [...label].length;
  return length > MAX_LABEL_LENGTH
    ? `A label can have ${MAX_LABEL_LENGTH} characters at most. This one has ${length}.`
    : undefined;
}
