import { LIMITS } from "./limits";
import { refusal } from "./refusal";

// Counted before parsing, which would take far more memory than the text does.
function nestsTooDeep(text: string): boolean {
  let depth = 0;
  let inString = false;
  for (let index = 0; index < text.length; index++) {
    const character = text[index];
    if (character === "\\") index++;
    else if (character === '"') inString = !inString;
    else if (inString) continue;
    else if (character === "]" || character === "}") depth--;
    else if (
      (character === "[" || character === "{") &&
      ++depth > LIMITS.jsonDepth
    )
      return true;
  }
  return false;
}

/** Reads JSON from outside. `subject` begins the message of a refusal, such as "The file". */
export function parseJson(text: string, subject: string): unknown {
  if (nestsTooDeep(text)) {
    throw refusal(
      400,
      "tooDeep",
      `${subject} nests deeper than the limit of ${LIMITS.jsonDepth} levels.`,
    );
  }
  try {
    return JSON.parse(text);
  } catch (error) {
    throw refusal(
      400,
      "invalidJson",
      `${subject} is not valid JSON: ${(error as Error).message}`,
    );
  }
}

export function decodeText(bytes: Buffer): string {
  try {
    return new TextDecoder("utf-8", { fatal: true }).decode(bytes);
  } catch {
    throw refusal(
      400,
      "encoding",
      "That is not UTF-8 text. Save it as UTF-8 and try again.",
    );
  }
}
