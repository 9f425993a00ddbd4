import { ImageManipulator, SaveFormat } from "expo-image-manipulator";
import { launchImageLibraryAsync } from "expo-image-picker";
import { longSideOf, noLongerThan } from "@/lib/domain/scan/perspective";
import { PlainError } from "@/lib/errors";
import { loadGraphics } from "@/lib/integrations/scan/graphics";
import { removeWorkingFile } from "@/lib/integrations/scan/workingFiles";
import { inDarkroom } from "./darkroom";
import { pictureOf, type Picture } from "./picture";

const PHOTO_SIZE = 3200;
/** A photo is decoded whole before it is shrunk, at four bytes a pixel. */
const MOST_MEGAPIXELS = 110;

export interface PhotoFile {
  uri: string;
  /** False where its format allows transparent parts. */
  isOpaque: boolean;
}

/** A copy of the photo that the user picks, or null if they pick none. */
export async function pickPhoto(): Promise<PhotoFile | null> {
  const photo = (await launchImageLibraryAsync({ mediaTypes: "images" })).assets?.[0];
  if (!photo) return null;
  const isOpaque = /jpeg|hei[cf]/.test(photo.mimeType ?? "");
  if (photo.width * photo.height <= MOST_MEGAPIXELS * 1e6) return { uri: photo.uri, isOpaque };
  removeWorkingFile(photo.uri);
  throw new PlainError(`It has over ${MOST_MEGAPIXELS} megapixels. Choose a smaller one.`);
}

/** Reads a photo into memory, upright, shrunk and without its EXIF data, and removes its file. */
export async function takeIn({ uri, isOpaque }: PhotoFile): Promise<Picture> {
  const context = ImageManipulator.manipulate(uri);
  try {
    let image = await context.renderAsync();
    if (longSideOf(image) > PHOTO_SIZE) {
      const whole = image;
      image = await context.resize(noLongerThan(whole, PHOTO_SIZE)).renderAsync();
      whole.release();
    }
    const format = isOpaque ? SaveFormat.JPEG : SaveFormat.PNG;
    const saved = await image.saveAsync({ format, base64: true, compress: 0.92 });
    image.release();
    removeWorkingFile(saved.uri);
    if (isOpaque) return pictureOf(saved, saved.base64!);
    return inDarkroom(await loadGraphics(), (room) =>
      room.encode(room.onWhite(room.decode(saved.base64!))),
    );
  } finally {
    context.release();
    removeWorkingFile(uri);
  }
}
