import { ImageManipulator } from "expo-image-manipulator";
import { launchImageLibraryAsync } from "expo-image-picker";
import { longSideOf, noLongerThan } from "@/lib/domain/scan/perspective";
import { PlainError } from "@/lib/errors";
import { removeWorkingFile } from "@/lib/integrations/scan/workingFiles";
import { pictureOf, type Picture } from "./picture";

const PHOTO_SIZE = 3200;
/** A photo is decoded whole before it is shrunk, at four bytes a pixel. */
const MOST_MEGAPIXELS = 110;

/** The address of a copy of the photo that the user picks, or null if they pick none. */
export async function pickPhoto(): Promise<string | null> {
  const photo = (await launchImageLibraryAsync({ mediaTypes: "images" })).assets?.[0];
  if (!photo) return null;
  if (photo.width * photo.height <= MOST_MEGAPIXELS * 1e6) return photo.uri;
  removeWorkingFile(photo.uri);
  throw new PlainError(`It has over ${MOST_MEGAPIXELS} megapixels. Choose a smaller one.`);
}

/** Reads a photo into memory, upright, shrunk and without its EXIF data, and removes its file. */
export async function takeIn(uri: string): Promise<Picture> {
  const context = ImageManipulator.manipulate(uri);
  try {
    let image = await context.renderAsync();
    if (longSideOf(image) > PHOTO_SIZE) {
      const whole = image;
      image = await context.resize(noLongerThan(whole, PHOTO_SIZE)).renderAsync();
      whole.release();
    }
    const saved = await image.saveAsync({ base64: true, compress: 0.92 });
    image.release();
    removeWorkingFile(saved.uri);
    return pictureOf(saved, saved.base64!);
  } finally {
    context.release();
    removeWorkingFile(uri);
  }
}
