import { catalogueDocument, progressDocument } from '../../src/state/storage/formats.js';
import { DAY } from '../support/time.js';
import { openApp, SMALL } from './screenUser.js';

export const PIKE = 'Fische;Was frisst der Hecht?;Fische;Algen;Falllaub;A';
export const CARP = 'Fische;Wie viele Barteln hat der Karpfen?;Zwei;Vier;Sechs;B';
export const EEL = 'Fische;Wo laicht der Aal?;Im Bach;Im Teich;Im Meer;C';

const HEADINGS = 'Nummer;Sachgebiet;Frage;Antwort A;Antwort B;Antwort C;Richtig;Erklärung;Bild';

export const textFile = (name, lines) => ({ name, buffer: Buffer.from(lines.join('\n')) });

/** Club.csv with `rows`, numbered from the top. */
export const table = (...rows) =>
  textFile('Club.csv', [HEADINGS, ...rows.map((row, index) => `${index + 1};${row}`)]);

export async function openPicker(user) {
  await user.tap('Settings');
  await user.tap(/^Change state/);
}

/** The open catalogue's questions as they are stored, each with its `record` and `card`. */
export function storedQuestions({ store: { values } }) {
  const data = (key) => JSON.parse(values.get(key)).data;
  const read = (document) => document.unpack(data(document.key));
  const { activeStateId } = data('settings');
  const { records, cards } = read(progressDocument(activeStateId));
  return read(catalogueDocument(activeStateId)).questions.map((question) => ({
    ...question,
    record: records.get(question.id),
    card: cards.get(question.id),
  }));
}

/** A learner on the picker, who has imported `file` and an hour ago answered all of it rightly. */
export async function learnerOf(file) {
  const user = await openApp({ catalogues: { BB: SMALL } });
  await user.pickFile('Import a catalogue', file);
  await user.tap('Own rules', 'radio');
  await user.tap('Import');
  for (const { id, correctIndex } of storedQuestions(user)) {
    await user.act(({ startRound, selectOption, checkAnswer }) => {
      startRound('practice', [id]);
      selectOption(correctIndex);
      return checkAnswer();
    });
  }
  await user.reopenAt(user.device.time + DAY / 24);
  await openPicker(user);
  return user;
}
