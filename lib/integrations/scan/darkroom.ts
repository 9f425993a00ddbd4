import type { SkImage, SkShader } from "@shopify/react-native-skia";
import type { Size } from "@/lib/domain/scan/quad";
import type { Pixels } from "@/lib/domain/scan/raster";
import type { Graphics } from "./graphics";
import { pictureOf } from "./picture";

const JPEG_QUALITY = 88;

interface Disposable {
  dispose(): void;
}

export const sizeOf = (image: SkImage): Size => ({ width: image.width(), height: image.height() });

function darkroomOf(graphics: Graphics, made: Disposable[]) {
  const { Skia, AlphaType, ColorType, FilterMode, ImageFormat, MipmapMode, TileMode } = graphics;
  const rgba = { colorType: ColorType.RGBA_8888, alphaType: AlphaType.Unpremul };

  function own<Made extends Disposable>(thing: Made | null, ifNone = "Skia could not draw."): Made {
    if (!thing) throw new Error(ifNone);
    made.push(thing);
    return thing;
  }

  function paint({ width, height }: Size, shader: SkShader, ground = "transparent"): SkImage {
    const surface = own(Skia.Surface.Make(width, height));
    surface.getCanvas().clear(Skia.Color(ground));
    const brush = own(Skia.Paint());
    brush.setShader(shader);
    surface.getCanvas().drawPaint(brush);
    return own(surface.makeImageSnapshot());
  }

  function through(image: SkImage, matrix: number[], beyond = TileMode.Decal): SkShader {
    const placing = own(Skia.Matrix(matrix));
    return own(
      image.makeShaderOptions(beyond, beyond, FilterMode.Linear, MipmapMode.Nearest, placing),
    );
  }

  function stretched(image: SkImage, { width, height }: Size): SkShader {
    const matrix = [width / image.width(), 0, 0, 0, height / image.height(), 0, 0, 0, 1];
    return through(image, matrix, TileMode.Clamp);
  }

  return {
    decode: (base64: string) =>
      own(
        Skia.Image.MakeImageFromEncoded(own(Skia.Data.fromBase64(base64))),
        "This is not a readable JPEG, PNG or WebP.",
      ),
    encode: (image: SkImage) =>
      pictureOf(sizeOf(image), image.encodeToBase64(ImageFormat.JPEG, JPEG_QUALITY)),
    resize: (image: SkImage, size: Size) => paint(size, stretched(image, size)),
    /** A JPEG has no transparent parts, and would show them as black. */
    onWhite: (image: SkImage) => paint(sizeOf(image), stretched(image, sizeOf(image)), "white"),
    /** Draws an image through a 3×3 matrix. What it does not cover stays transparent. */
    warp: (image: SkImage, matrix: number[], size: Size) => paint(size, through(image, matrix)),
    /** Runs an SkSL program over images, each stretched to `size`. */
    shade(program: string, uniforms: number[], images: SkImage[], size: Size) {
      const effect = own(Skia.RuntimeEffect.Make(program));
      const inputs = images.map((image) => stretched(image, size));
      return paint(size, own(effect.makeShaderWithChildren(uniforms, inputs)));
    },
    toPixels(image: SkImage): Pixels {
      const size = sizeOf(image);
      return { ...size, data: image.readPixels(0, 0, { ...size, ...rgba }) as Uint8Array };
    },
    fromPixels: ({ data, ...size }: Pixels) =>
      own(
        Skia.Image.MakeImage({ ...size, ...rgba }, own(Skia.Data.fromBytes(data)), 4 * size.width),
      ),
  };
}

export type Darkroom = ReturnType<typeof darkroomOf>;

/** Lends Skia's tools to `work`, then frees the images: the garbage collector is too late for that. */
export function inDarkroom<Result>(graphics: Graphics, work: (room: Darkroom) => Result): Result {
  const made: Disposable[] = [];
  try {
    return work(darkroomOf(graphics, made));
  } finally {
    for (const thing of made.reverse()) thing.dispose();
  }
}
