import type { CreateDetector } from "../detector";
import { BarcodeTracker } from "./tracker";

export const createBarcodeDetector: CreateDetector<"barcode"> = async ({
  engines,
}) => new BarcodeTracker(await engines.codeReader());
