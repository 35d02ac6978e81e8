/** Text at `left` and `top` on a landscape page, in a font whose letters are all 5 points wide. */
export const textAt = (left, top, text) =>
  `BT /F 10 Tf ${left} ${595 - top} Td (${text.replace(/[()]/g, '\\$&')}) Tj ET`;

/** A PDF of pages that are lists of operators. `/J Do` draws `jpeg`, of 60 by 40 pixels. */
export function plainPdf(pages, { jpeg = Buffer.alloc(0), trailer = '' } = {}) {
  const stream = (entries, data) =>
    `<< ${entries} /Length ${data.length} >>\nstream\n${data}\nendstream`;
  const objects = [
    '<< /Type /Catalog /Pages 2 0 R >>',
    `<< /Type /Pages /Kids [${pages.map((_, at) => `${5 + 2 * at} 0 R`).join(' ')}] /Count ${pages.length} >>`,
    `<< /Type /Font /Subtype /Type1 /BaseFont /Plain /Encoding /WinAnsiEncoding /FirstChar 32 /LastChar 126 /Widths [${'500 '.repeat(95)}] >>`,
    stream(
      '/Subtype /Image /Width 60 /Height 40 /ColorSpace /DeviceRGB /BitsPerComponent 8 /Filter /DCTDecode',
      jpeg.toString('latin1'),
    ),
    ...pages.flatMap((operators, at) => [
      `<< /Type /Page /Parent 2 0 R /MediaBox [0 0 842 595] /Contents ${6 + 2 * at} 0 R /Resources << /Font << /F 3 0 R >> /XObject << /J 4 0 R >> >> >>`,
      stream('', operators.join('\n')),
    ]),
  ];
  const body = objects.map((object, index) => `${index + 1} 0 obj\n${object}\nendobj\n`).join('');
  return Buffer.from(`%PDF-1.4\n${body}trailer\n<< /Root 1 0 R ${trailer} >>\n%%EOF`, 'latin1');
}
