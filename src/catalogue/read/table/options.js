import { error, excerpt, warning } from '../../problems.js';

const LABEL = /^\(?([a-h])[.):] (?=.)/i;
const MONTH = '(?:Jan|Feb|Mrz|Mär|Mar|Apr|Mai|May|Jun|Jul|Aug|Sep|Okt|Oct|Nov|Dez|Dec)';
// How spreadsheets show "2-3" or "1.5" once they have taken it for a date.
const MANGLED = new RegExp(`^(?:\\d\\d\\. ${MONTH}|\\d\\d?-${MONTH}|${MONTH}[ -]\\d\\d)$`);
const FULL_DATE = /^(?:\d\d?[./]\d\d?[./]\d{2,4}|\d{4}-\d\d-\d\d)$/;
const SPEAKS_OF_DAYS = new RegExp(`${MONTH}|\\d\\.\\d\\d?\\.`);
const AMOUNT = /^[\d ,.–/-]+$/;

/** Drops "a) ", "b) " and so on if every option has its own, as options are shuffled. */
export function withoutLetters(options) {
  if (options[0] && !LABEL.test(options[0])) return options;
  let expected = 0;
  const isLettered = options.every((option, position) => {
    if (option === '') return true;
    const letter = LABEL.exec(option)?.[1].toLowerCase().charCodeAt(0) - 97;
    expected += 1;
    return letter === position || letter === expected - 1;
  });
  return isLettered && expected > 1 ? options.map((option) => option.replace(LABEL, '')) : options;
}

/** A date among amounts is a spreadsheet's doing. Among other dates it may be meant. */
export function dateProblem(options) {
  const date = options.find((one) => one.length < 11 && (MANGLED.test(one) || FULL_DATE.test(one)));
  if (!date) return null;
  const details = { cell: excerpt(date) };
  const others = options.filter((one) => !SPEAKS_OF_DAYS.test(one) && !FULL_DATE.test(one));
  if (others.some((one) => AMOUNT.test(one))) return error('dateInOption', details);
  return MANGLED.test(date) ? warning('formattedCell', details) : null;
}

export const isMangledNumber = (number) =>
  MANGLED.test(number) || /^\d\d\.\d\d\.\d{4}$/.test(number);
