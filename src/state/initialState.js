export const DEFAULT_SETTINGS = {
  activeStateId: null,
  reminderOn: false,
  reminderTime: '18:00',
  /** The version of each bundled catalogue that this device has validated and is up to date with. */
  catalogueVersions: {},
};

export const initialState = (now) => ({
  started: false,
  now,
  settings: DEFAULT_SETTINGS,
  /** The catalogues on offer by id: `{ header, isBundled }`, or `{ problems }` for a hidden one. */
  shelf: {},
  /** The open study as it is shown: `savedStudy` without the times that lie in the future. */
  study: null,
  savedStudy: null,
  round: null,
  /** The running exam as it is shown: `savedExam` with the `unsavedExamChanges` made to it. */
  runningExam: null,
  savedExam: null,
  unsavedExamChanges: [],
  pastExams: null,
  /** What we add to the open catalogue's official questions; see `notesFrom`. */
  officialNotes: null,
  pickedFile: null,
  pickedBackup: null,
  reminderHint: null,
  /** `{ document, reason }` for each stored value that could not be read. */
  unreadable: [],
  /** `{ key, values }` of the message that is showing. */
  toast: null,
});
