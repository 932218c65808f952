import * as v from "valibot";

const ISO_INSTANT =
  /^(\d{4})-(\d\d)-(\d\d)T(?:[01]\d|2[0-3]):[0-5]\d(?::[0-5]\d(?:\.\d{1,9})?)?(?:Z|[+-]\d\d:\d\d)$/;
const LAST_INSTANT = Date.UTC(9999, 0);

function isInstant(text: string): boolean {
  const parts = ISO_INSTANT.exec(text);
  const epochMs = Date.parse(text);
  if (!parts || !(epochMs >= 0 && epochMs < LAST_INSTANT)) {
    return false;
  }
  // Date.parse rolls 30 February over into March.
  const day = Number(parts[3]);
  return (
    day <= 28 ||
    day <=
      new Date(Date.UTC(Number(parts[1]), Number(parts[2]), 0)).getUTCDate()
  );
}

export function codePointLength(text: string): number {
  return Array.from(text).length;
}

/** The form in which a name or title is compared, counted and stored. */
export function tidyText(text: string): string {
  return text.trim().normalize("NFC");
}

/** Spaces, and the zero-width marks that come along with pasted text. */
const INVISIBLE_TEXT = /^[\s\u200B-\u200F\u202A-\u202E\u2060-\u2069]*$/;

export type TextProblem = "empty" | "tooLong";

export function findTextProblem(
  typed: string,
  maxLength: number,
): TextProblem | null {
  if (INVISIBLE_TEXT.test(typed)) {
    return "empty";
  }
  return codePointLength(tidyText(typed)) > maxLength ? "tooLong" : null;
}

export function integerBetween(
  min: number,
  max: number = Number.MAX_SAFE_INTEGER,
): v.GenericSchema<number> {
  return v.custom<number>(
    (value) =>
      Number.isInteger(value) &&
      (value as number) >= min &&
      (value as number) <= max,
  );
}

export function shortText(maxLength: number): v.GenericSchema<string> {
  return v.pipe(
    v.string(),
    v.transform(tidyText),
    v.check((text) => codePointLength(text) <= maxLength),
  );
}

export const IdSchema = v.pipe(v.string(), v.regex(/^[\w.:-]{1,64}$/));
export const InstantSchema = v.pipe(
  v.string(),
  // Other tools write a space for the T, or an offset without its colon.
  v.transform((text) =>
    text.replace(" ", "T").replace(/([+-]\d\d)(\d\d)$/, "$1:$2"),
  ),
  v.check(isInstant),
);
export const HexColorSchema = v.pipe(v.string(), v.regex(/^#[\da-f]{6}$/i));
export const NotDeletedSchema = v.optional(v.literal(false), false);

/** What is left of a deleted session or record, so that a sync cannot bring it back. */
export const TombstoneSchema = v.object({
  id: IdSchema,
  updatedAt: InstantSchema,
  deleted: v.literal(true),
});
export type Tombstone = v.InferOutput<typeof TombstoneSchema>;
