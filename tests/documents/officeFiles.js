// Workbooks and Word files written as XML, for what Excel and Word write and LibreOffice does not.
import { strToU8, zipSync } from 'fflate';

export const zipOf = (files) =>
  zipSync(
    Object.fromEntries(
      Object.entries(files).map(([name, content]) => [
        name,
        typeof content === 'string' ? strToU8(content) : content,
      ]),
    ),
  );

const relations = (targets) =>
  `<Relationships>${targets.map((target, at) => `<Relationship Id="r${at}" Target="${target}"/>`).join('')}</Relationships>`;

export const textCell = (text, more = '') => `<c t="inlineStr" ${more}><is><t>${text}</t></is></c>`;

/** A cell is text, or the XML of a `c` element. */
export const sheetRows = (rows) =>
  rows
    .map(
      (cells) =>
        `<row>${cells.map((cell) => (String(cell).startsWith('<c') ? cell : textCell(cell))).join('')}</row>`,
    )
    .join('');

export const workbookParts = (rowsXml, more) => ({
  'xl/workbook.xml': '<workbook><sheets><sheet name="Fragen" r:id="r0"/></sheets></workbook>',
  'xl/_rels/workbook.xml.rels': relations(['worksheets/sheet1.xml', '/xl/sharedStrings.xml']),
  'xl/worksheets/sheet1.xml': `<worksheet><sheetData>${rowsXml}</sheetData></worksheet>`,
  ...more,
});

export const pictureInRow = (row, bytes) => ({
  'xl/worksheets/_rels/sheet1.xml.rels': relations(['../drawings/drawing1.xml']),
  'xl/drawings/_rels/drawing1.xml.rels': relations(['../media/image1.png']),
  'xl/drawings/drawing1.xml': `<x:wsDr><x:oneCellAnchor><x:from><x:row>${row - 1}</x:row></x:from><x:pic><x:blipFill><a:blip r:embed="r0"/></x:blipFill></x:pic></x:oneCellAnchor></x:wsDr>`,
  'xl/media/image1.png': bytes,
});

export const wordRun = (text, look = '') => `<w:r><w:rPr>${look}</w:rPr><w:t>${text}</w:t></w:r>`;
export const wordParagraph = (content, look = '') =>
  `<w:p><w:pPr>${look}</w:pPr>${content.startsWith('<') ? content : wordRun(content)}</w:p>`;
export const wordTable = (rows) =>
  `<w:tbl>${rows
    .map(
      (cells) =>
        `<w:tr>${cells
          .map(
            (cell) =>
              `<w:tc>${[cell]
                .flat()
                .map((line) => wordParagraph(line))
                .join('')}</w:tc>`,
          )
          .join('')}</w:tr>`,
    )
    .join('')}</w:tbl>`;

export const wordParts = (body, more) => ({
  'word/document.xml': `<w:document><w:body>${body.join('')}</w:body></w:document>`,
  'word/_rels/document.xml.rels': relations(['media/image1.emf']),
  ...more,
});
