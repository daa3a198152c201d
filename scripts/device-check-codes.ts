// Writes the codes that Check this device draws, as the phone has no encoder:
// `node scripts/run.mjs scripts/device-check-codes.ts`, then `npm run format`.
import { writeFileSync } from "node:fs";
import { SYMBOLOGIES, symbolFrom } from "@test-support/barcode/clips/symbols";

const codes = SYMBOLOGIES.map((symbology) => {
  const { payload, columns, rows, modules } = symbolFrom(symbology, "952701");
  const lines = Array.from({ length: rows }, (_, row) =>
    Array.from({ length: columns }, (_, x) => modules[row * columns + x]).join(
      "",
    ),
  );
  // Bars and stacked rows are several modules tall, and are written once.
  const rowHeight = [rows, 3, 2, 1].find((height) =>
    lines.every((line, row) => line === lines[row - (row % height)]),
  ) as number;
  const distinct = lines.filter((_, row) => row % rowHeight === 0);
  return { symbology, payload, rowHeight, rows: distinct };
});

writeFileSync(
  "src/features/device-check/domain/codes.json",
  JSON.stringify(codes, null, 2),
);
