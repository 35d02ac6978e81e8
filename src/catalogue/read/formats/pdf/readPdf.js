import { partOf, refuse } from '../../reading.js';
import { pageContent } from './pageContent.js';
import { pageLines } from './pageLines.js';
import { describeFont } from './pageText.js';
import { loadPdf, OPS } from './pdfjs.js';
import { pictureReader } from './pdfPictures.js';
import { pdfDocument } from './pdfDocument.js';
import { checkUnpackedSize, jpegsAmong, notableStreams } from './streams.js';

const SHARE_OF_PAGES = 0.9;
/** A scan may still carry a stamp or a page number as text. */
const FEWEST_LETTERS = 40;

const refuseFault = ({ name }) =>
  refuse(name === 'PasswordException' ? 'lockedFile' : 'damagedFile');

/** Looks at the text alone, so that a scan is refused before its pictures are decoded. */
async function hasText(pdf) {
  for (let number = 1; number <= pdf.numPages; number += 1) {
    const { items } = await (await pdf.getPage(number)).getTextContent();
    if (items.reduce((sum, { str }) => sum + str.trim().length, 0) >= FEWEST_LETTERS) return true;
  }
  return false;
}

function fontFinder({ commonObjs }) {
  const fonts = new Map();
  return (id) => {
    if (!fonts.has(id))
      fonts.set(id, describeFont(commonObjs.has(id) ? commonObjs.get(id) : undefined));
    return fonts.get(id);
  };
}

async function readPages(pdf, jpegs, { advance }) {
  const withPictures = pictureReader(jpegs);
  const pages = [];
  let fontFor;
  for (let number = 1; number <= pdf.numPages; number += 1) {
    await advance(number - 1, pdf.numPages);
    const page = await pdf.getPage(number).catch(refuseFault);
    const operators = await page.getOperatorList().catch(refuseFault);
    const { transform, width, height } = page.getViewport({ scale: 1 });
    fontFor ??= fontFinder(page);
    const content = pageContent(operators, { OPS, transform, fontFor });
    const images = await withPictures(content.images, page, { width, height });
    pages.push({ ...pageLines(content), images, number, width, height });
    page.cleanup();
  }
  return pages;
}

export async function readPdf(bytes, reading) {
  const streams = notableStreams(bytes);
  checkUnpackedSize(streams, reading.limits);
  const loading = loadPdf(bytes);
  try {
    const pdf = await loading.promise.catch(refuseFault);
    const { pages: most } = reading.limits;
    if (pdf.numPages > most) refuse('tooManyPages', { found: pdf.numPages, most });
    if (!(await hasText(pdf).catch(refuseFault))) refuse('noText');
    const pages = await readPages(pdf, jpegsAmong(streams), partOf(reading, 0, SHARE_OF_PAGES));
    return await pdfDocument(pages, partOf(reading, SHARE_OF_PAGES, 1));
  } finally {
    await loading.destroy();
  }
}
