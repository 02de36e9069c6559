import { Box, Avatar } from "@mui/material";
import type { ReactNode } from "react";
import { Crest } from "#components/common/Crest";
import { avatarOf } from "#components/common/Person";
import { POSITIONS, type Position } from "#Modules/shared/dff/scoring";

interface PitchPlayer {
  id: number;
  name: string;
  position: Position;
  image?: string | null;
  /** A mark on the portrait, such as a shirt number or "C". */
  badge?: ReactNode;
  /** Stands under the name, such as points. */
  detail?: ReactNode;
}

const PORTRAIT = 40;
const CHALK = "2px solid rgb(255 255 255 / 0.35)";
const marking = {
  content: '""',
  position: "absolute",
  left: "50%",
  translate: "-50%",
  border: CHALK,
};

// Half a pitch, with the goal at the top. Grass is the same green in both palettes.
const GRASS = {
  position: "relative",
  overflow: "hidden",
  display: "grid",
  gridAutoRows: "1fr",
  gap: 1,
  minHeight: 400,
  px: 1,
  py: 2.5,
  borderRadius: 1,
  color: "white",
  backgroundColor: "#226b2a",
  backgroundImage:
    "repeating-linear-gradient(transparent 0 12.5%, rgb(0 0 0 / 0.1) 0 25%)",
  outline: CHALK,
  outlineOffset: -8,
  "&::before": {
    ...marking,
    top: 6,
    width: "52%",
    height: "23%",
    borderTop: 0,
  },
  "&::after": {
    ...marking,
    bottom: 6,
    width: 130,
    height: 65,
    borderRadius: "65px 65px 0 0",
    borderBottom: 0,
  },
};
const LINE = {
  zIndex: 1,
  display: "flex",
  justifyContent: "space-evenly",
  minWidth: 0,
  m: 0,
  p: 0,
  listStyle: "none",
};
const SPOT = {
  flex: "0 1 110px",
  px: 0.25,
  minWidth: 0,
  position: "relative",
  display: "flex",
  flexDirection: "column",
  alignItems: "center",
  gap: 0.25,
  textAlign: "center",
  fontSize: { xs: 11, sm: 13 },
  lineHeight: 1.2,
  overflowWrap: "anywhere",
  "& .MuiAvatar-root": {
    boxShadow: "0 0 0 2px white",
    borderRadius: "50%",
    mb: 0.25,
  },
};
const BADGE = {
  position: "absolute",
  top: -6,
  left: "calc(50% + 10px)",
  minWidth: 20,
  px: 0.5,
  borderRadius: 10,
  fontSize: 11,
  fontWeight: 700,
  lineHeight: "20px",
  whiteSpace: "nowrap",
  color: "black",
  bgcolor: "white",
};

/** Players in their lines on half a pitch: a club's lineup, or a user's team. */
export function Pitch({
  label,
  players,
}: {
  label: string;
  players: PitchPlayer[];
}): ReactNode {
  return (
    <Box role="group" aria-label={label} sx={GRASS}>
      {POSITIONS.map((position) => (
        <Box key={position} component="ul" aria-label={position} sx={LINE}>
          {players
            .filter((player) => player.position === position)
            .map(({ id, name, image, badge, detail }) => (
              <Box key={id} component="li" sx={SPOT}>
                {image ? (
                  <Crest name={name} code="" image={image} size={PORTRAIT} />
                ) : (
                  <Avatar
                    {...avatarOf(name)}
                    sx={{ width: PORTRAIT, height: PORTRAIT, fontSize: 14 }}
                  />
                )}
                {badge && <Box sx={BADGE}>{badge}</Box>}
                <span>{name}</span>
                <strong>{detail}</strong>
              </Box>
            ))}
        </Box>
      ))}
    </Box>
  );
}
