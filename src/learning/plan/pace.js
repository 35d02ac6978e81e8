const MIN_NEW_SHARE = 0.4;
const MAX_NEW_SHARE = 0.9;

/** The last days are kept for as many answers as the catalogue has questions. */
export const finalPassDays = (questionCount, dailyAmount) => questionCount / dailyAmount;

/**
 * How many new questions a whole day takes: `required` to see them all by the exam, and `wanted`
 * to be done before the final pass. `studyDays` includes today, and is Infinity with no exam ahead.
 */
export function newPerDay({ unseenCount, questionCount, studyDays, dailyAmount }) {
  const daysBeforeFinalPass = Math.max(1, studyDays - finalPassDays(questionCount, dailyAmount));
  const early = Math.max(unseenCount / daysBeforeFinalPass, MIN_NEW_SHARE * dailyAmount);
  return {
    required: Math.ceil(unseenCount / studyDays),
    wanted: Math.ceil(Math.min(early, MAX_NEW_SHARE * dailyAmount)),
  };
}

/** The least daily amount that gets every question seen, given what today has already used. */
export function amountToSeeAll({ unseenCount, doneCount, studyDays }) {
  if (unseenCount === 0) return 0;
  const usingToday = (unseenCount + doneCount) / studyDays;
  const fromTomorrow = unseenCount / (studyDays - 1);
  return Math.ceil(Math.min(usingToday, fromTomorrow));
}
