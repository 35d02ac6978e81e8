// A walk through every screen in German, for the layout and accessibility tests and the screenshots.
import { bundledCatalogue, pick, sitExam } from '../acceptance/steps.js';
import { DAY, START_TIME } from '../support/time.js';

const MV = bundledCatalogue('MV');

const table = (name, lines) => ({
  name,
  mimeType: 'text/csv',
  buffer: Buffer.from(lines.join('\n')),
});
const CLUB_TABLE = table('Verein.csv', [
  'Nummer;Sachgebiet;Frage;Antwort A;Antwort B;Antwort C;Richtig',
  '1;Vereinsgewässer;Wo liegt das Fangbuch aus?;Im Vereinsheim;Am Steg;Im Rathaus;A',
  '2;Vereinsgewässer;Wer leert die Mülltonne am Teich?;Die Stadt;Der Platzwart;Der Förster;B',
  '3;Vereinsgewässer;Wann ist Arbeitseinsatz?;Im März;Im Juli;Im Dezember;',
]);

const NEWER_TABLE = table('Verein 2028.csv', [
  'Nummer;Frage;Antwort A;Antwort B;Richtig',
  '1;Wer stellt den Erlaubnisschein aus?;Der Verein;Die Polizei;A',
]);

async function tourCatalogues(user, visit) {
  await user.control('Katalog importieren', 'button').waitFor();
  await visit('picker');
  await user.pickFile('Katalog importieren', table('Notizen.txt', ['Haken kaufen']));
  await user.sees('Diese Datei lässt sich nicht importieren.');
  await visit('import-refused');
  await user.pickFile('Andere Datei wählen', CLUB_TABLE);
  await user.sees('Verein.csv');
  await visit('import');
  await user.tap('Bayern', 'radio');
  await user.tap(/weglassen/, 'checkbox');
  await visit('import-ready');
  await user.tap('Eigene Regeln', 'radio');
  await visit('import-own-rules');
  await user.tap('Spalten und Lösung zuordnen');
  await visit('import-roles');
  await user.tap('Zur Vorschau');
  await user.tap('Bayern', 'radio');
  await user.tap(/weglassen/, 'checkbox');
  await user.tap('Importieren');
  await user.tap('Einstellungen');
  await user.tap(/^Bundesland wechseln/);
  await user.tap('Verein bearbeiten');
  await visit('own-catalogue');
  await user.pickFile('Neuere Datei importieren', NEWER_TABLE);
  await user.tap('1 neu');
  await visit('import-update');
  await user.reopenAt(START_TIME);
  await user.tap('Einstellungen');
  await user.tap(/^Bundesland wechseln/);
  await user.tap(/^Mecklenburg-Vorpommern,/);
  await user.sees('Ihr Tagesplan');
  await visit('home-empty');
}

async function tourLearning(user, visit) {
  await user.tap('Fällige wiederholen');
  await visit('nothing-due');
  await user.tap('Üben');
  await visit('categories');
  await user.tap(/^Gewässerkunde:/);
  await visit('practice-setup');
  await user.tap('Thema zurücksetzen');
  await visit('confirmation');
  await user.tap('Abbrechen');
  await user.tap('Starten');
  for (const rightly of [true, false]) {
    await pick(user, MV, rightly);
    if (rightly) await visit('question');
    await user.tap('Prüfen');
    await visit(rightly ? 'verdict-right' : 'verdict-wrong');
    await user.tap('Weiter');
    await user.sees('Prüfen');
  }
}

async function tourSearch(user, visit) {
  const pictured = MV.questions.find(({ imageAsset }) => imageAsset);
  await user.reopenAt(START_TIME);
  await user.tap('Suche', 'tab');
  await visit('search-empty');
  await user.type('Fragen durchsuchen', 'aesche');
  await user.sees(/Fragen gefunden/);
  await visit('search');
  await user.type('Fragen durchsuchen', pictured.number);
  await user.tap(new RegExp(`^${pictured.number}\\. `));
  await visit('detail');
  await user.tap('Abbildung vergrößern');
  await visit('picture');
  await user.tap('Schließen');
  await user.tap('Diese Frage üben');
  await pick(user, MV, false);
  await visit('question-picture');
  await user.tap('Prüfen');
  await user.tap('Weiter');
  await user.sees('Runde geschafft');
  await visit('summary');
}

async function tourExam(user, visit) {
  await user.reopenAt(START_TIME);
  await user.tap('Fortschritt', 'tab');
  await visit('progress-empty');
  await user.tap('Start', 'tab');
  await user.tap('Prüfung');
  await visit('exam-intro');
  await user.tap('Starten');
  let asked = 0;
  await sitExam(user, MV, 40, () => (asked += 1) % 6 !== 0);
  await visit('exam');
  await user.tap('Alle Fragen');
  await visit('exam-grid');
  await user.tap('Schließen');
  await user.tap('Zurück');
  await user.tap('Prüfung');
  await visit('exam-running');
  await user.tap('Fortsetzen');
  await user.tap('Abgeben');
  await user.tap('Trotzdem abgeben');
  await user.sees('Nicht bestanden');
  await visit('result');
  await user.tap('Zurück');
  await user.tap('Fortschritt', 'tab');
  await visit('progress');
  await user.page
    .getByRole('img', { name: /^Punkte/ })
    .first()
    .scrollIntoViewIfNeeded();
  await visit('progress-chart');
}

async function tourSettings(user, visit) {
  await user.reopenAt(START_TIME + DAY);
  await user.tap('Einstellungen');
  await user.tap('Tägliche Erinnerung', 'switch');
  await visit('settings');
  await user.tap(/^Prüfungstermin/);
  await user.type('Prüfungstermin (optional)', '2027-01-26');
  await visit('goal');
  await user.tap(/am Tag erhöhen/);
  await user.reopenAt(START_TIME + DAY);
  await user.sees('Noch 14 Tage');
  await visit('home');
}

/** Calls `visit(name)` on each screen and dialog. */
export async function tour(user, visit) {
  for (const part of [tourCatalogues, tourLearning, tourSearch, tourExam, tourSettings]) {
    await part(user, visit);
  }
}
