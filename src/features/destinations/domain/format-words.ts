import type { FormatName } from "@/core/network/target";

export const FORMAT_WORDS: Record<
  FormatName,
  { readonly name: string; readonly purpose: string }
> = {
  standard: {
    name: "Standard",
    purpose: "Lists, as VisionOSC and PoseOSC send them.",
  },
  trackosc: {
    name: "TrackOSC",
    purpose: "Standard, with faces as its apps draw them.",
  },
  channels: {
    name: "Channels",
    purpose: "Named values, for TouchDesigner or Resolume.",
  },
  tuio: { name: "TUIO", purpose: "Numbered markers, for tangible tables." },
};
