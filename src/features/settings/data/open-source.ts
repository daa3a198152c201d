import generated from "./notices.json";

export interface OpenSourceNotice {
  readonly name: string;
  readonly version: string;
  readonly license: string;
  readonly text: string;
  /** Whether `text` holds the licence, or only says whose the work is. */
  readonly hasLicense: boolean;
}

export const NOTICES: readonly OpenSourceNotice[] = generated.notices;

const SHARED_LICENSES: Readonly<Record<string, string>> = generated.licenses;

export function summaryOf({ version, license }: OpenSourceNotice): string {
  return [version, license].filter(Boolean).join(" · ");
}

/** The notice with the whole of its licence. */
export function paragraphsOf(notice: OpenSourceNotice): string[] {
  const shared = notice.hasLicense ? [] : [SHARED_LICENSES[notice.license]];
  return [notice.text, ...shared].flatMap((text) => text.split("\n\n"));
}
