import { Chip, Avatar, type AvatarProps } from "@mui/material";
import NextLink from "next/link";
import { memo, type ReactNode } from "react";
import { useAllowed } from "#Modules/client/pageContext";
import { userPath } from "#Modules/shared/access/menus";

// Each is dark enough to carry white letters.
const COLOURS = [
  "#ad1457",
  "#6a1b9a",
  "#4527a0",
  "#283593",
  "#00695c",
  "#2e7d32",
  "#bf360c",
  "#4e342e",
  "#37474f",
  "#006064",
];

export function colourOf(name: string): string | undefined {
  const sum = [...name].reduce(
    (total, letter) => total + (letter.codePointAt(0) ?? 0),
    0,
  );
  return COLOURS[sum % COLOURS.length];
}

export const initialsOf = (name: string): string =>
  name
    .split(/\s+/, 2)
    .map(([first]) => first)
    .join("")
    .toUpperCase();

/** What makes an Avatar show a person's coloured initials. */
export const avatarOf = (name: string): AvatarProps => ({
  "aria-hidden": true,
  style: { background: colourOf(name), color: "white" },
  children: initialsOf(name),
});

/** A person as a chip. A customer's, with `userId`, leads to their details for staff who may see them. */
export const Person = memo(function Person({
  name,
  userId,
}: {
  name: string;
  userId?: number;
}): ReactNode {
  const linked = useAllowed({ view: "dff.users.list" }) && userId !== undefined;
  return (
    <Chip
      component="span"
      avatar={<Avatar component="span" {...avatarOf(name)} />}
      label={name}
      title={name}
      style={{ maxWidth: 172 }}
      {...(linked && {
        clickable: true,
        component: NextLink,
        href: userPath(userId),
        prefetch: false,
      })}
    />
  );
});
