import { Platform } from "react-native";

/** Vision finds animal skeletons from iOS 17 on; Android has no model for them. */
export const HAS_ANIMAL_POSE: boolean =
  Platform.OS === "ios" && Number.parseInt(Platform.Version, 10) >= 17;
