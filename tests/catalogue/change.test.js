import { changeOf } from '../../src/catalogue/match/change.js';
import { makeQuestion } from '../support/catalogues.js';

const withAnswer = (right) => makeQuestion(3, { options: [right, 'Nirgends', 'Überall'] });

test.each([
  ['In der Sargasosee', 'In der Sargassosee.', 'spelling'],
  ['Durch die Kiemem', 'Durch die Kiemen', 'spelling'],
  ['Bachfroelle', 'Bachforelle', 'spelling'],
  ['Er gehrt dazu', 'Er gehört dazu', 'spelling'],
  ['Im Hochsomm', 'Im Hochsommer', 'spelling'],
  ['Mit der Seiten linie', 'Mit der Seitenlinie', 'spelling'],
  ['2-3 Jahre', '2 – 3 Jahre', 'spelling'],
  ['1000 Eier', '1.000 Eier', 'spelling'],
  ['½ kg', '1/2 kg', 'spelling'],
  ['50cm', '50 cm', 'spelling'],
  ['ab 10 Jahren ¿', 'ab 10 Jahren', 'spelling'],
  ['vim 1. April an', 'vom 1. April an', 'wording'],
  ['Der Aal', 'Der Wal', 'answer'],
  ['Im Meer', 'Im offenen Meer', 'wording'],
  ['Mit dem Fischereis', 'Mit dem Fischereischein', 'wording'],
  ['Fischereischein', 'Jugendfischereischein', 'answer'],
  ['Erlaubt', 'Nur mit Genehmigung erlaubt', 'answer'],
  ['Nitrit', 'Nitrat', 'answer'],
  ['1/2 kg', '12 kg', 'answer'],
  ['1,5 m', '15 m', 'answer'],
  ['≥ 5 mg', '≤ 5 mg', 'answer'],
  ['4 °C', '-4 °C', 'answer'],
  ['vier Tage', 'vierzig Tage', 'answer'],
  ['Im Juni', 'Im Juli', 'answer'],
  ['Der Maifisch', 'Der Haifisch', 'answer'],
  ['Es ist erlaubt', 'Es ist nicht erlaubt', 'answer'],
  ['Zulässig', 'Unzulässig', 'answer'],
  ['Ein Haken', 'Kein Haken', 'answer'],
])('the right option "%s" becoming "%s" is a change of %s', (before, after, change) => {
  expect(changeOf(withAnswer(before), withAnswer(after))).toBe(change);
  expect(changeOf(withAnswer(after), withAnswer(before))).toBe(change);
});

test('a key that moves between two options of nearly one spelling has changed', () => {
  const before = makeQuestion(3, { options: ['Barbe', 'Barte', 'Aal'] });
  expect(changeOf(before, { ...before, correctIndex: 1 })).toBe('answer');
});

test('a question that is turned around is reworded, unless only its figure differs', () => {
  const before = withAnswer('50 cm');
  const rewritten = (right) => ({ ...withAnswer(right), text: 'Was gilt am Haken?' });
  expect(changeOf(before, rewritten('Ein halber Meter'))).toBe('wording');
  expect(changeOf(before, rewritten('55 cm'))).toBe('answer');
});
