import { PDFDocument } from "@cantoo/pdf-lib";
import { Platform } from "react-native";
import Share from "react-native-share";
import { deliverSheet } from "../deliver-sheet";

test.each([
  ["ios", "markers-7.pdf"],
  ["android", "markers-7"],
])(
  "on %s the share sheet gets a PDF, and closing it is no failure",
  async (system, filename) => {
    jest.replaceProperty(Platform, "OS", system);
    await deliverSheet(await PDFDocument.create(), "markers-7.pdf");
    expect(Share.open).toHaveBeenLastCalledWith({
      url: expect.stringMatching(/^data:application\/pdf;base64,JVBERi/),
      type: "application/pdf",
      filename,
      useInternalStorage: true,
      failOnCancel: false,
    });
  },
);
