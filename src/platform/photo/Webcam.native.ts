/** A phone's own camera app takes the better photo. */
export const Webcam = null;
