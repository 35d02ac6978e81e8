import fc from 'fast-check';

import { matchingOption, searchQuestions } from '../../src/catalogue/search.js';
import { makeQuestion } from '../support/catalogues.js';

const GRAYLING = makeQuestion(1, { number: '1.20', text: 'Wo lebt die Äsche?' });
const SIZE = makeQuestion(2, {
  number: '1.2',
  text: 'Was gilt hier?',
  options: ['Ein Mindestmaß', 'Nichts'],
});
const search = (query) => searchQuestions([GRAYLING, SIZE], query);

test.each([
  ['aesche', [GRAYLING]],
  ['ÄSCHE', [GRAYLING]],
  ['A\u0308sche', [GRAYLING]],
  ['mindestmass', [SIZE]],
  ['((', []],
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

test('a hit in an option names the option', () => {
  expect(matchingOption(SIZE, 'gilt mindestmass')).toBe('Ein Mindestmaß');
  expect(matchingOption(SIZE, 'gilt')).toBeUndefined();
});

test('any part of a text finds it, in capitals and decomposed too', () => {
  const text = fc.string({ unit: fc.constantFrom(...'aeosuäöüÄÖÜß.*(['), minLength: 2 });
  fc.assert(
    fc.property(text, text, (part, rest) => {
      const questions = [makeQuestion(1, { text: rest + part + rest })];
      expect(searchQuestions(questions, part.toUpperCase().normalize('NFD'))).toEqual(questions);
    }),
  );
});
