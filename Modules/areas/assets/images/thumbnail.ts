import sharp from "sharp";
import { LIMITS } from "#Modules/shared/api/limits";
import { invalid, refusal } from "#Modules/shared/api/refusal";

const SIDE_PIXELS = 256;

// No other decoder sees an upload. SVG, for one, can refer to other files.
sharp.block({ operation: ["VipsForeignLoad"] });
sharp.unblock({
  operation: ["Jpeg", "Png", "Webp", "Nsgif"].map(
    (format) => `VipsForeignLoad${format}Buffer`,
  ),
});

/** An upright WebP image that fits a small square, without the original's metadata. */
export async function thumbnailOf(upload: Uint8Array): Promise<Buffer> {
  try {
    return await sharp(upload, { limitInputPixels: LIMITS.imagePixels })
      .autoOrient()
      .resize(SIDE_PIXELS, SIDE_PIXELS, {
        fit: "inside",
        withoutEnlargement: true,
      })
      .webp()
      .toBuffer();
  } catch (error) {
    throw (error as Error).message.includes("pixel limit")
      ? refusal(
          413,
          "tooManyPixels",
          `An image has at most ${LIMITS.imagePixels / 1e6} megapixels. Make it smaller and try again.`,
        )
      : invalid({
          image:
            "That is not a whole JPEG, PNG, WebP or GIF image. Save it as one of those and try again.",
        });
  }
}
