import { error, refusal } from '../../src/catalogue/problems.js';
import { readCatalogueRows } from './readSource.js';
import { brandenburgTable } from './brandenburgTable.js';
import { readPdfWords } from './pdfWords.js';

const isPdfFault = ({ name }) => name.endsWith('Exception');

export async function readPdf(bytes, options) {
  const pages = await readPdfWords(bytes).catch((thrown) => {
    if (!isPdfFault(thrown)) throw thrown;
    return [];
  });
  const table = brandenburgTable(pages);
  if (!table) return refusal([error('unknownPdf')]);
  const { draft, problems, faultyCount } = readCatalogueRows(table.rows, options);
  return {
    draft: draft && { ...draft, asOf: table.asOf },
    // A PDF has no rows that anyone could look up.
    problems: [...table.problems, ...problems.map(({ row, ...problem }) => problem)],
    faultyCount,
  };
}
