import type { ListedMatch } from "./listing";

const PLACEHOLDERS = [
  // N.N., TBD, ?
  /^(n\.? ?n\.?|t\.?b\.?[acd]\.?|to be \w+|\?+|-+|bye|freilos)$/i,
  // W101, L61, SF1
  /^(W|L|RU|[QSHV]F)[ -]?\d+$/i,
  // 1A, 2º B, B2, 3C/E/F/H/I, 3ABCD
  /^([1-4][º°]? ?[A-L](\/?[1-4]?[A-L])*|[A-L][1-4])$/,
  // ITA/NIR/WAL/BIH
  /^[A-Z]{3}(\/[A-Z]{3}){2,}$/,
  // Sieger EF, UEFA Path A winner, Play-off Winner A, Runner-up Group B
  /\b(winner|loser|runners?[- ]up|sieger|verlierer|zweiter|ganador|perdedor|vencedor|vainqueur|perdant)\b/i,
  /^(winners|losers)\b/i,
  /\b(group|gruppe|grupo|groupe) [A-L](\/[A-L])*\b/i,
];

/** Whether the name stands in for a club that is not known yet. */
const isPlaceholder = (name: string): boolean =>
  PLACEHOLDERS.some((pattern) => pattern.test(name));

/** Whether both of a match's clubs are known yet. If not, a note says that it is left out. */
export function namesBothClubs(
  { label, clubs }: Pick<ListedMatch, "label" | "clubs">,
  notes: string[],
): boolean {
  const known = !clubs.some(({ name }) => isPlaceholder(name));
  if (!known)
    notes.push(`${label} is left out until a later file names both clubs.`);
  return known;
}
