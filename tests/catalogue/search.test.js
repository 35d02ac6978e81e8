import fc from 'fast-check';

import { previewOf, searchIndexOf, searchQuestions } from '../../src/catalogue/search.js';
import { bundledCatalogue } from '../acceptance/steps.js';
import { makeQuestion } from '../support/catalogues.js';

const GRAYLING = makeQuestion(1, { number: '1.20', text: 'Wo lebt die Äsche?' });
const SIZE = makeQuestion(2, {
  number: '1.2',
  text: 'Was gilt hier?',
  options: ['Ein Mindestmaß', 'Nichts'],
  correctIndex: 0,
});
const search = (query, questions = [GRAYLING, SIZE]) =>
  searchQuestions(searchIndexOf(questions), query);

test.each([
  ['aesche', [GRAYLING]],
  ['ÄSCHE', [GRAYLING]],
  ['A\u0308sche', [GRAYLING]],
  ['mindestmass', [SIZE]],
  ['((', []],
  ['Schonmaß', [SIZE]],
  ['Frage 1.2', [SIZE]],
  ['question 1.20', [GRAYLING]],
  ['lebt, Äsche', [GRAYLING]],
  ['lebt,Äsche', [GRAYLING]],
  ['"Äsche"', [GRAYLING]],
  ['„lebt“ – Äsche!', [GRAYLING]],
])('"%s"', (query, found) => expect(search(query)).toEqual(found));

test.each(['', 'e', ' e ', 'ä', 'a\u0308'])('"%s" is too short', (query) => {
  expect(search(query)).toBeNull();
});

test('every word must occur, in any order', () => {
  expect(search('äsche  lebt')).toEqual([GRAYLING]);
  expect(search('äsche nichts')).toEqual([]);
});

test('a typed number puts that question first', () => {
  expect(search('1.2')).toEqual([SIZE, GRAYLING]);
});

test.each(['5', '5.', 'Frage 5', 'Nr. 5'])('"%s" leads to question 5 of those from 1', (query) => {
  const questions = [15, 50, 5].map((number) => makeQuestion(number));
  expect(search(query, questions)[0].id).toBe('q5');
});

test('of questions that have several typed words, the shortest comes first', () => {
  const texts = ['Warum hat der Hecht eine Schonzeit?', 'Hecht: Welche Schonzeit?'];
  const questions = texts.map((text) => makeQuestion(7, { text }));
  expect(search('Schonzeit Hecht', questions)).toEqual([questions[1], questions[0]]);
});

test('a decimal comma stays in its number', () => {
  const questions = ['1,5 m?', '5 oder 1 m?'].map((text) => makeQuestion(7, { text }));
  expect(search('1,5', questions)).toEqual([questions[0]]);
});

describe('hits in each part of a question', () => {
  const about = (text, options, explanation) =>
    makeQuestion(3, { text, options, explanation, correctIndex: 0 });
  const BEST_FIRST = [
    about('Wo laicht der Hecht?', ['Im Flachen', 'Im Meer']),
    about('Wer laicht früh?', ['Der Hecht', 'Der Wels']),
    about('Wer laicht spät?', ['Wels', 'Hecht'], 'Er tut es erst im Juni, lange nach dem Hecht.'),
    about('Wer laicht im Meer?', ['Der Aal', 'Der Hecht']),
  ];

  test('come in the order question, answer, explanation, wrong option', () => {
    expect(search('hecht laicht', [...BEST_FIRST].reverse())).toEqual(BEST_FIRST);
  });

  test('are previewed by the answer or the explanation, never by a wrong option', () => {
    expect(BEST_FIRST.map((question) => previewOf(question, 'hecht laicht'))).toEqual([
      null,
      { part: 'answer', text: 'Der Hecht' },
      { part: 'explanation', text: '… Juni, lange nach dem Hecht.' },
      { part: 'wrongOption' },
    ]);
  });
});

test.each(['Schonzeit Hecht', 'Schonmaß Hecht', 'Mindestmaß Hecht'])(
  '"%s" leads to the pike\'s entry in Bavaria',
  (query) => {
    const [{ explanation }] = search(query, bundledCatalogue('BY').questions);
    [/^Hecht in Bayern/, /Schonzeit/, /Schonmaß/].forEach((part) =>
      expect(explanation).toMatch(part),
    );
  },
);

test('any part of a text finds it, in capitals and decomposed too', () => {
  const text = fc.string({ unit: fc.constantFrom(...'aeosuäöüÄÖÜß.*(['), minLength: 2 });
  fc.assert(
    fc.property(text, text, (part, rest) => {
      const questions = [makeQuestion(1, { text: rest + part + rest })];
      expect(search(part.toUpperCase().normalize('NFD'), questions)).toEqual(questions);
    }),
  );
});
