const NOT_ASCII = /[^ -~]/;

/** Lower case with no accents or punctuation: "Grön's Pre-Roll" is "grons pre roll". */
export const foldText = text =>
  // Nearly all text is ASCII, and Unicode's classes take three times as long.
  NOT_ASCII.test(text)
    ? text
        .normalize('NFD')
        .toLowerCase()
        .replace(/[\p{M}'’‘`]/gu, '')
        .replace(/[^\p{L}\p{N}]+/gu, ' ')
        .trim()
    : text
        .toLowerCase()
        .replace(/['`]/g, '')
        .replace(/[^a-z\d]{2,}|[^a-z\d ]/g, ' ')
        .trim();
