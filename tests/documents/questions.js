const STEMS = [
  ['Welcher dieser Fische trägt Barteln am Maul?', 'Die Barbe', 'Der Hecht', 'Die Äsche'],
  [
    'Womit misst man am Angelplatz die Wassertiefe, bevor man die Pose auf der Schnur einstellt und den ersten Wurf mit Köder macht, wenn der Grund nicht zu sehen ist?',
    'Mit dem Lotblei',
    'Mit einem Wirbel, der zwischen Hauptschnur und Vorfach sitzt und verhindert, dass sich die Schnur beim Einholen eines Spinners verdrallt',
    'Mit dem Stopper',
  ],
  ['Wie viele Barteln hat der Karpfen?', '4', '2', '6'],
  [
    'Ein untermaßiger Fisch wird ...',
    'sofort und schonend zurückgesetzt, nachdem der Haken mit nassen Händen gelöst wurde.',
    'gehältert.',
    'an Ufer- und Wasservögel verfüttert.',
  ],
  ['Bei welcher Temperatur ist Wasser am dichtesten?', 'Bei 4 °C', 'Bei 0 °C', 'Bei 10 °C'],
];
const SUBJECTS = ['Fischkunde', 'Gewässerkunde', 'Gerätekunde'];
const PLACES = ['Bach', 'Fluss', 'Teich', 'See', 'Kanal', 'Weiher', 'Graben'];

/**
 * `count` different questions of mixed lengths in three subjects, with the right option in varying
 * places.
 */
export function sampleQuestions(count) {
  const perSubject = Math.ceil(count / SUBJECTS.length);
  return Array.from({ length: count }, (_, index) => {
    const [stem, right, ...options] = STEMS[index % STEMS.length];
    const correctIndex = (index + Math.floor(index / 4)) % 3;
    options.splice(correctIndex, 0, right);
    const part = Math.floor(index / perSubject);
    return {
      part: part + 1,
      inPart: (index % perSubject) + 1,
      subject: SUBJECTS[part],
      text: `Am ${PLACES[index % PLACES.length]} ${index + 1}: ${stem}`,
      options,
      correctIndex,
      letter: 'ABC'[correctIndex],
    };
  });
}
