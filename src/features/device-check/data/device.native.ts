import { Platform, Share } from "react-native";
import { createFramePool } from "@modules/tracking-kit/src";
import { turnedSize } from "@/core/geometry/shapes";
import { createTransport } from "@/core/network/udp-transport";
import { createAnalyser } from "@/features/camera/data/phone/native-analyser";
import type { Device } from "../domain/device";

const NO_COLOUR = 128;

export function openDevice(): Device {
  const pool = createFramePool();
  const isIos = Platform.OS === "ios";
  return {
    description:
      Platform.OS === "android"
        ? `${Platform.constants.Model}, Android ${Platform.constants.Release}`
        : `iOS ${Platform.Version}`,
    unreadable: isIos ? ["RMQR"] : [],
    createAnalyser,
    createTransport,
    async store({ data, width, height, stride }, turns) {
      const grey = new Uint8Array((width * height) / 2).fill(NO_COLOUR);
      const chroma = {
        data: grey.buffer,
        bytesPerRow: width,
        bytesPerSample: 2,
      };
      const planes = [
        {
          data: data.buffer as ArrayBuffer,
          bytesPerRow: stride,
          bytesPerSample: 1,
        },
        // As each system's camera gives them.
        ...(isIos ? [chroma] : [chroma, chroma]),
      ];
      const slot = pool.store(width, height, planes, turns);
      const size = turnedSize({ width, height }, turns);
      const pixels = new Uint8Array(pool.getPixels(slot), 0, width * height);
      return {
        luma: { ...size, data: pixels, stride: size.width },
        release: () => pool.release(slot),
      };
    },
  };
}

/** The share sheet offers Copy. Resolves with whether the text is now copied. */
export async function copyText(message: string): Promise<boolean> {
  await Share.share({ message });
  return false;
}
