import type { FormatName } from "@/core/network/target";

export const FORMAT_WORDS: Record<
  FormatName,
  { readonly name: string; readonly purpose: string }
> = {
  standard: {
    name: "Standard",
    purpose: "Lists, as VisionOSC sends them.",
  },
  trackosc: {
    name: "TrackOSC",
    purpose: "Faces in the order its apps draw.",
  },
  channels: {
    name: "Channels",
    purpose: "Named values, for TouchDesigner.",
  },
  tuio: { name: "TUIO", purpose: "Markers, for tangible tables." },
};
