import { wordingHash } from '../../src/catalogue/contentId.js';
import { closestPool, notesFrom } from '../../src/catalogue/officialNotes.js';
import { makeQuestion } from '../support/catalogues.js';

const official = [1, 2, 3, 4, 5].map((number) => makeQuestion(number));
const [general, local] = official.map(wordingHash);
const POOLS = Object.entries({
  BB: { [local]: { id: 'other' } },
  BY: { [general]: { id: 'fish' }, [local]: { id: 'size', isLocal: true, overtaken: 'Now 60' } },
});
const PRACTICE = ['fish', 'size', 'other'].map((id) => ({ id, explanation: `On ${id}` }));

const notesOn = (questions) => notesFrom(closestPool(questions, POOLS), PRACTICE);

test("a state's own file gets that state's explanations and notes", () => {
  expect(notesOn(official.slice(0, 3)).get(local)).toEqual({
    explanation: 'On size',
    overtaken: 'Now 60',
  });
});

test("a file that only borrows a few questions gets nothing of one state's law", () => {
  const notes = notesOn(official);
  expect([notes.get(general), notes.get(local)]).toEqual([{ explanation: 'On fish' }, {}]);
});
