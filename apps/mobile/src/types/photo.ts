/** A validated JPEG. It stays in memory until its log is saved, so a form leaves no file behind. */
export interface PickedPhoto {
  base64: string;
}
