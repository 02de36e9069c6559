import { Avatar } from "@mui/material";
import { memo, type ReactNode } from "react";
import { addressOf } from "#Modules/shared/api/calls";
import { colourOf } from "./Person";

interface Props {
  name: string;
  /** Shown where there is no image. */
  code: string;
  image: string | null;
  size?: number;
}

/** A club's or player's image. It stands beside the name, so readers of the page skip it. */
export const Crest = memo(function Crest({
  name,
  code,
  image,
  size = 28,
}: Props): ReactNode {
  return (
    <Avatar
      aria-hidden
      alt=""
      variant="rounded"
      slotProps={{ img: { style: { objectFit: "contain" } } }}
      src={
        image
          ? addressOf("GET /v1/admin/image/:name", {}, { name: image })
          : undefined
      }
      style={{
        width: size,
        height: size,
        fontSize: size * 0.36,
        fontWeight: 700,
        color: "white",
        background: image ? "none" : colourOf(name),
      }}
    >
      {code}
    </Avatar>
  );
});
