import type { PDFDocument } from "@cantoo/pdf-lib";
import { Platform } from "react-native";
import Share from "react-native-share";

export const DELIVER_LABEL = "Print or share";

/** Opens the system's share sheet, which offers Print. */
export async function deliverSheet(
  sheet: PDFDocument,
  fileName: string,
): Promise<void> {
  await Share.open({
    url: await sheet.saveAsBase64({ dataUri: true }),
    type: "application/pdf",
    // On Android the library adds the extension itself.
    filename:
      Platform.OS === "android" ? fileName.replace(/\.pdf$/, "") : fileName,
    useInternalStorage: true,
    failOnCancel: false,
  });
}
