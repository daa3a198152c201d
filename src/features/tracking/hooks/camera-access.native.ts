export const CAMERA_ACCESS_STEPS = "Allow the camera there, and come back.";
