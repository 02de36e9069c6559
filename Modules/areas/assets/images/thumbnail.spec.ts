import { crc32 } from "node:zlib";
import { expect, test } from "@jest/globals";
import sharp from "sharp";
import { refusalOf } from "#testing/workbench";
import { thumbnailOf } from "./thumbnail";

const plain = (width: number, height: number) =>
  sharp({ create: { width, height, channels: 3, background: "black" } });

test("a portrait photo from a phone gives an upright thumbnail, without its metadata", async () => {
  // A phone stores it lying on its side, with the sky at the left and a note to turn it.
  const photo = await plain(600, 600)
    .extend({ left: 200, background: "white" })
    .withMetadata({ orientation: 6 })
    .jpeg()
    .toBuffer();
  const thumbnail = sharp(await thumbnailOf(photo));
  const { width, height, format, exif } = await thumbnail.metadata();
  expect([width, height, format, exif]).toEqual([192, 256, "webp", undefined]);
  const pixels = await thumbnail.greyscale().raw().toBuffer();
  expect(pixels[width - 1]).toBeGreaterThan(200);
  expect(pixels.at(-width)).toBeLessThan(50);
});

test.each(["png", "webp", "gif"] as const)(
  "a small %s keeps its size and transparency",
  async (format) => {
    const crest = await plain(40, 30)
      .ensureAlpha(0)
      .toFormat(format)
      .toBuffer();
    expect(await sharp(await thumbnailOf(crest)).metadata()).toMatchObject({
      width: 40,
      height: 30,
      hasAlpha: true,
    });
  },
);

test("whatever is not a whole raster image is refused", async () => {
  const photo = await plain(800, 600).jpeg().toBuffer();
  for (const upload of [
    Buffer.from(
      '<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>',
    ),
    Buffer.from("name,position"),
    Buffer.alloc(0),
    photo.subarray(0, photo.length / 2),
  ]) {
    expect((await refusalOf(thumbnailOf(upload))).fields).toHaveProperty(
      "image",
    );
  }
});

test("an image with too many pixels is refused by its header", async () => {
  const png = await plain(1, 1).png().toBuffer();
  // Its width, its height and the checksum that covers them.
  png.writeUInt32BE(12_000, 16);
  png.writeUInt32BE(12_000, 20);
  png.writeUInt32BE(crc32(png.subarray(12, 29)), 29);
  expect(await refusalOf(thumbnailOf(png))).toMatchObject({
    status: 413,
    code: "tooManyPixels",
  });
});
