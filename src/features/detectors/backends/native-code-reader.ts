import { Platform } from "react-native";
import { createCodeScanner } from "@modules/tracking-kit/src";
import type { RawCode } from "@modules/tracking-kit/src/specs/code-scanner.nitro";
import type { Lane } from "@modules/tracking-kit/src/specs/lane.nitro";
import type { Point } from "@/core/geometry/shapes";
import {
  type CodeDialect,
  formatOf,
  VISION_DIALECT,
  ZXING_DIALECT,
} from "./code-dialects";
import {
  BEYOND_FRAME_LUMA,
  type CodeReader,
  type CodeReading,
  type CodeRequest,
} from "./code-reader";
import type { EngineCache } from "./engine-cache";
import { pixelsOf, toCropSpec } from "./native-frame";

export function createNativeCodeReader(
  lane: Lane,
  cache: EngineCache,
): CodeReader {
  const dialect = Platform.OS === "ios" ? VISION_DIALECT : ZXING_DIALECT;
  const scanner = cache.own(createCodeScanner());
  return {
    async read(frame, request) {
      const formats = request.formats.flatMap((name) => dialect.names[name]);
      if (formats.length === 0) return [];
      const codes = await scanner.scan(
        lane,
        pixelsOf(frame),
        toCropSpec(request),
        {
          formats,
          outside: BEYOND_FRAME_LUMA,
          inverted: request.inverted,
          thorough: request.thorough,
          evenLight: request.evenLight ?? false,
        },
      );
      return codes.flatMap((code) => toReadings(code, request, dialect));
    },
  };
}

function toReadings(
  code: RawCode,
  request: CodeRequest,
  dialect: CodeDialect,
): CodeReading[] {
  const format = formatOf(code.format, request.formats, dialect);
  if (!format) return [];
  const corner = (i: number): Point =>
    dialect.toCropPixels(
      code.corners[2 * i],
      code.corners[2 * i + 1],
      request.size,
    );
  return [
    {
      format,
      text: code.text,
      corners: [corner(0), corner(1), corner(2), corner(3)],
    },
  ];
}
