import type { PDFDocument } from "@cantoo/pdf-lib";

export const DELIVER_LABEL = "Save PDF";

export async function deliverSheet(
  sheet: PDFDocument,
  fileName: string,
): Promise<void> {
  const link = document.createElement("a");
  link.href = await sheet.saveAsBase64({ dataUri: true });
  link.download = fileName;
  link.click();
}
