export const QUESTION_KINDS = [
  "singleChoice",
  "multipleChoice",
  "rating",
  "text",
] as const;

export const RATINGS = ["1", "2", "3", "4", "5"];

export const hasOptions = (kind: unknown): boolean =>
  kind === "singleChoice" || kind === "multipleChoice";
