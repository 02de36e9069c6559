import { z } from "zod";
import { defineAction, type Action } from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import { call } from "#Modules/platform/runtime/dispatch";
import { runtime } from "#Modules/platform/runtime/runtime";
import * as field from "#Modules/shared/api/schemas";
import { saveImage } from "./files";
import { setClubImage, setPlayerImage, type SetImage } from "./setImage";
import { thumbnailOf } from "./thumbnail";

const input = z.object({ id: field.id, bytes: z.instanceof(Uint8Array) });

type Upload = z.output<typeof input>;

function imageUpload(
  noun: "club" | "player",
  setImage: SetImage,
): Action<Upload, object, Upload> {
  return defineAction({
    name: `${noun}.uploadImage`,
    summary: `Replaces a ${noun}'s image with the JPEG, PNG, WebP or GIF in the body.`,
    area: setImage.area,
    input,
    async run(caller, { id, bytes }) {
      await requireRow(runtime(), `${noun}s`, id);
      // The row changes last, so that any failure leaves the old image in place.
      const image = await saveImage(
        runtime().dataDir,
        await thumbnailOf(bytes),
      );
      return call(setImage, { id, image }, caller);
    },
  });
}

export const uploadClubImage = imageUpload("club", setClubImage);
export const uploadPlayerImage = imageUpload("player", setPlayerImage);
