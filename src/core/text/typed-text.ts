export type Parsed<T> =
  | { readonly value: T; readonly error?: undefined }
  | { readonly value?: undefined; readonly error: string };

/** Undoes what keyboards and copying do to ASCII. */
export function toPlainText(text: string): string {
  return (
    text
      .normalize("NFKC")
      // Soft hyphens, zero-width characters and direction marks.
      .replace(/[\u00ad\u200b-\u200f\u202a-\u202e\u2060-\u2069\ufeff]/g, "")
      // Arabic and Persian digits: both rows start at a multiple of 16.
      .replace(/[\u0660-\u0669\u06f0-\u06f9]/g, (digit) =>
        String(digit.charCodeAt(0) % 16),
      )
      .replace(/[\u2010-\u2013\u2212]/g, "-")
      .trim()
  );
}
