// Two official PDFs are known from descriptions only. These lay out questions as those say.
import { openDocument, paragraph, span, table } from './openDocument.js';

const HEADINGS = ['', 'Frage', 'Antwort A', 'Antwort B', 'Antwort C', 'Richtige\nAntwort'];

const inParts = (questions) =>
  [...new Set(questions.map(({ subject }) => subject))].map((name) =>
    questions.filter(({ subject }) => subject === name),
  );

/** Rows of alternating colour. Picture questions, which have `drawn`, repeat no headings. */
export function bavaria(questions) {
  const headings = HEADINGS.map((text) => text.replace(/.+/g, (line) => span('bold', line)));
  const body = inParts(questions).flatMap((part, index) => {
    const rows = part.map(({ text, drawn, options, correctIndex }, at) => [
      drawn ? `B${index + 1}.${at + 1}` : `${index + 1}.${String(at + 1).padStart(3, '0')}`,
      drawn ? `${text}\n${drawn}` : text,
      ...options,
      'ABC'[correctIndex],
    ]);
    const look = (row) => (row % 2 ? 'shaded' : 'middle');
    const layout = { widths: [1.5, 8, 5, 5, 5, 2], look, repeats: !part[0].drawn };
    return [paragraph(part[0].subject, 'title'), table([headings, ...rows], layout)];
  });
  return openDocument(body, { isWide: true });
}

/** Subjects in capitals, bold questions that count from 1 in each, and the right option in green. */
export function northRhineWestphalia(questions, options) {
  const linesOf = ({ text, options: answers, correctIndex }, at) => [
    span('bold', `${at + 1}. ${text}`),
    ...answers.map((option, index) =>
      span(index === correctIndex ? 'colour' : 'body', `${'abc'[index]}) ${option}`),
    ),
    '',
  ];
  const lines = inParts(questions).flatMap((part) => [
    span('bold', part[0].subject.toUpperCase()),
    ...part.flatMap(linesOf),
  ]);
  return openDocument(
    lines.map((line) => paragraph(line)),
    options,
  );
}
