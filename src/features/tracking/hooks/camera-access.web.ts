/** No page may open the browser's settings, so it says where they are. */
export const CAMERA_ACCESS_STEPS =
  "Allow Camera under the icon at the left of the address bar, and for this browser in the system’s privacy settings. Then press again.";
