import { z } from "zod";
import {
  defineCommand,
  type Command,
} from "#Modules/platform/operations/define";
import { updateRow } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";

export type SetImage = Command<{ id: number; image: string }, object>;

function imageSetter(noun: "club" | "player"): SetImage {
  return defineCommand({
    name: `${noun}.setImage`,
    summary: `Gives a ${noun} an image that is already on disk.`,
    area: `dff.assets.${noun}s`,
    input: z.object({ id: field.id, image: field.text() }),
    run: (context, input) => updateRow(context, `${noun}s`, input),
  });
}

export const setClubImage = imageSetter("club");
export const setPlayerImage = imageSetter("player");

/** In an edit, a null `image` removes it. Only an upload sets one, so any other value is ignored. */
export const imageRemoval = z.null().optional().catch(undefined);
