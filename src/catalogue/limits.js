export const MEGABYTE = 1024 * 1024;

export const MAX_FILE_BYTES = 30 * MEGABYTE;
/** Android writes a value of over about 2 MB to one key, but cannot read it back. */
export const MAX_STORED_BYTES = 1_800_000;

export const LIMITS = {
  fileBytes: MAX_FILE_BYTES,
  /** CSV, text and JSON, which hold nothing but what is stored. */
  textBytes: 5 * MEGABYTE,
  unpackedBytes: 100 * MEGABYTE,
  pages: 500,
  /** Rows or paragraphs that are not empty. */
  rows: 50_000,
  columns: 60,
  questions: 3000,
  storedBytes: MAX_STORED_BYTES,
};
export const NO_LIMITS = Object.fromEntries(Object.keys(LIMITS).map((name) => [name, Infinity]));

/** The least and the most that each exam rule may be. */
export const RULE_BOUNDS = {
  examQuestionCount: [1, 500],
  examDurationMin: [1, 600],
  passMinCorrect: [1, 500],
  categoryPassMin: [0, 500],
};
