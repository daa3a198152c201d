// Vision's documentation leaves these signs open, and none has been confirmed
// on a device. docs/phones.md tells how to check each one.

/** Taken as counter-clockwise in the image, like the wire's. */
export const FACE_ROLL_SIGN = 1;

/** Taken as toward the subject's left, like the wire's. */
export const FACE_YAW_SIGN = 1;

/** Taken as nodding down, while the wire's is up. */
export const FACE_PITCH_SIGN = -1;

/**
 * Taken as the counter-clockwise turn that would level the picture, while the
 * wire's angle is the tilt itself.
 */
export const HORIZON_SIGN = -1;
