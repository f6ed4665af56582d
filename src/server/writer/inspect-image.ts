import sharp from "sharp";
import { IMAGE_TYPES } from "@/lib/writer/images";

/** `width` and `height` are in pixels, as the picture is shown. */
export interface ImageDetails {
  mediaType: string;
  width: number;
  height: number;
}

/** Reads a picture's header. Null if it is not a picture that a document can hold. */
export async function inspectImage(bytes: Uint8Array): Promise<ImageDetails | null> {
  if (bytes.length === 0) return null;

  const header = await sharp(bytes)
    .metadata()
    .catch(() => null);
  const mediaType = `image/${header?.format}`;

  return header && IMAGE_TYPES.includes(mediaType) ? { mediaType, ...header.autoOrient } : null;
}
