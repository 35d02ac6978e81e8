import { changeOf, rightOption } from '../../src/catalogue/match/change.js';
import { diffCatalogues, differingParts } from '../../src/catalogue/match/diff.js';
import { mergeDraft } from '../../src/catalogue/match/mergeDraft.js';
import { readDraft } from './readSource.js';

const title = ({ number, text }) => `  ${number}  ${text}`;
const movedTitle = ({ before, after }) =>
  title(after) + (before.number === after.number ? '' : ` (was ${before.number})`);

function changeLines(change) {
  const { before, after } = change;
  const answers = changeOf(before, after) === 'answer' ? [before, after].map(rightOption) : [];
  const { gone, come } = differingParts(change);
  const marked = (mark, parts) =>
    parts.filter((part) => !answers.includes(part)).map((part) => `${mark} ${part}`);
  const pictures = [before, after].map(({ imageAsset }) => imageAsset ?? 'none');
  return [
    movedTitle(change),
    ...marked('-', gone),
    ...marked('+', come),
    ...(pictures[0] === pictures[1] ? [] : [`picture: ${pictures.join(' -> ')}`]),
    ...(answers.length > 0 ? [`right: ${answers.join(' -> ')}`] : []),
  ].join('\n      ');
}

export const summarise = ({ added, removed, reworded, answerChanged, otherwise }) =>
  `${added.length} added, ${removed.length} removed, ${reworded.length} reworded, ` +
  `${answerChanged.length} with a changed answer` +
  (otherwise.length > 0 ? `, ${otherwise.length} otherwise changed` : '');

export async function diff([oldFile, newFile], context) {
  const reading = { ...context, hasPicture: () => true };
  const before = await readDraft(oldFile, { ...reading, onlyInDoubt: true });
  const after = await readDraft(newFile, reading);
  const changes = diffCatalogues(before, mergeDraft(after, before, { adds: context.options.add }));
  const sections = {
    Added: changes.added.map(title),
    Removed: changes.removed.map(title),
    Reworded: changes.reworded.map(changeLines),
    'Answer changed': changes.answerChanged.map(changeLines),
    'Otherwise changed': changes.otherwise.map(
      (change) => `${movedTitle(change)}\n      ${change.fields.join(', ')}`,
    ),
  };
  for (const [heading, lines] of Object.entries(sections)) {
    if (lines.length > 0) console.log(`${heading}\n${lines.join('\n')}\n`);
  }
  console.log(summarise(changes));
}
