const SIGNATURES = {
  pdf: [0x25, 0x50, 0x44, 0x46],
  zip: [0x50, 0x4b],
  oldOffice: [0xd0, 0xcf, 0x11, 0xe0],
  png: [0x89, 0x50, 0x4e, 0x47],
  jpg: [0xff, 0xd8, 0xff],
};
const ZIP_RECORDS = [0x03, 0x05];

/** What a file is by its first bytes, since names and MIME types mislead. Undefined for text. */
export function binaryKind(bytes) {
  const kind = Object.keys(SIGNATURES).find((name) =>
    SIGNATURES[name].every((byte, index) => bytes[index] === byte),
  );
  return kind === 'zip' && !ZIP_RECORDS.includes(bytes[2]) ? undefined : kind;
}

export const isPicture = (kind) => kind === 'png' || kind === 'jpg';
