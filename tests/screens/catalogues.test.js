import { chooseState, goHome, practise } from '../acceptance/steps.js';
import { makeCatalogue } from '../support/catalogues.js';
import { START_TIME } from '../support/time.js';
import { CARP, EEL, openPicker, PIKE, table } from './importSteps.js';
import { openApp, openSmallApp, SMALL } from './screenUser.js';

async function withClubCatalogue() {
  const user = await openApp({ catalogues: { BB: SMALL } });
  await user.pickFile('Import a catalogue', table(PIKE, CARP));
  await user.tap('Brandenburg', 'radio');
  await user.tap('Import');
  return user;
}

test('a preview comes first, and a faulty row is left out only if the learner says so', async () => {
  const user = await openApp({ catalogues: { BB: SMALL } });
  user.store.written = [];
  await user.pickFile('Import a catalogue', table(PIKE, 'Fische;Ohne Lösung?;Ja;Nein;;', CARP));
  ['2 questions', 'Was frisst der Hecht?', 'Correct answer', /^Row 3/].forEach(user.sees);

  expect(user.control('Import')).toBeDisabled();
  await user.tap('Brandenburg', 'radio');
  expect(user.control('Import')).toBeDisabled();
  expect(user.store.written).toEqual([]);
  await user.tap(/^Leave out/, 'checkbox');
  await user.tap('Import');
  user.seesLabel('Answered: 0/2');
  await openPicker(user);
  user.seesLabel('Club, 2 questions · your own · 2027-01-11');
});

test('our JSON brings its own name and rules, and never replaces the bundled state', async () => {
  const user = await openApp({ catalogues: { BB: SMALL } });
  const file = makeCatalogue({ name: 'Course', size: 70, examDurationMin: 75, version: '2099.1' });
  await user.pickFile('Import a catalogue', {
    name: 'a.json',
    buffer: Buffer.from(JSON.stringify(file)),
  });
  await user.tap('Import');
  await openPicker(user);
  user.seesLabel(/^Brandenburg, 60 questions/);
  await chooseState(user, 'Course');
  await user.tap('Exam');
  user.seesLabel('Minutes: 75');
});

test('a renumbered file shows its difference first, and progress follows the question', async () => {
  const user = await withClubCatalogue();
  await user.tap('Categories', 'tab');
  await user.tap(/^Fische:/);
  await user.tap('Start');
  await user.tap('Fische', 'radio');
  await user.tap('Check');
  await user.reopenAt(START_TIME);

  await openPicker(user);
  await user.tap('Edit Club');
  await user.pickFile('Import a newer file', table(EEL, PIKE, CARP));
  await user.tap('1 added');
  user.sees('1. Wo laicht der Aal?');
  await user.tap('Import');

  await user.tap('Search', 'tab');
  await user.type('Search questions', 'hecht');
  user.seesLabel('2. Was frisst der Hecht? Correct');
  await user.type('Search questions', 'aal');
  user.seesLabel('1. Wo laicht der Aal? Open');
});

test('an own catalogue can be renamed, and removed after confirmation', async () => {
  const user = await withClubCatalogue();
  await openPicker(user);
  await user.tap('Edit Club');
  await user.type('Name of the catalogue', ' <b>{{x}} $t(common.back) ');
  await user.tap('Rename');
  await user.reopenAt(START_TIME);
  await openPicker(user);
  await user.tap('Edit <b>{{x}} $t(common.back)');

  await user.tap('Remove catalogue');
  await user.tap('Cancel');
  await user.tap('Remove catalogue');
  await user.tap('Remove');
  user.sees('Where will you sit your exam?');
  user.seesNo(/your own/);
});

test('a file that is no table is refused with its cause', async () => {
  const user = await openApp({ catalogues: { BB: SMALL } });
  await user.pickFile('Import a catalogue', {
    name: 'a.png',
    buffer: Buffer.from([0x89, 0x50, 0x4e, 0x47]),
  });
  ['This file cannot be imported.', /is a picture/].forEach(user.sees);
});

test('an invalid catalogue gives an error line in place of its state', async () => {
  const user = await openApp({ catalogues: { BB: SMALL, TH: { unparsable: 'Unexpected end' } } });
  user.sees(/^Thuringia is hidden because its catalogue is faulty/);
  user.seesNo('Thuringia');
  await chooseState(user, 'Brandenburg');
});

test('Home tells once what an update changed', async () => {
  const user = await openSmallApp();
  const updated = { BB: makeCatalogue({ size: 62, version: '2027.1' }) };
  await user.reopenAt(START_TIME, updated);
  user.sees('The catalogue was updated: 2 questions added. Your answers are kept.');
  await user.tap('Got it');
  await user.reopenAt(START_TIME, updated);
  user.seesNo(/was updated/);
});

test('damaged progress is named, and is given up only after confirmation', async () => {
  const user = await openSmallApp();
  await practise(user, SMALL, [true]);
  await goHome(user);
  user.store.values.set('BB:progress', '{"a":');
  await user.reopenAt(START_TIME);
  user.sees(/^The app cannot read your progress in Brandenburg/);

  await user.tap('Go on without this data');
  await user.tap('Go on');
  await chooseState(user, 'Brandenburg');
  user.seesLabel('Answered: 0/60');
});
