/** How many questions each subject gives: equal shares, with small subjects made up for by the others. */
export function subjectShares(sizes, questionCount) {
  const shares = sizes.map(() => 0);
  let missing = Math.min(
    questionCount,
    sizes.reduce((sum, size) => sum + size, 0),
  );
  for (let subject = 0; missing > 0; subject = (subject + 1) % sizes.length) {
    if (shares[subject] < sizes[subject]) {
      shares[subject] += 1;
      missing -= 1;
    }
  }
  return shares;
}

/** False where even a faultless exam would fail, because the catalogue is too small or uneven. */
export function canBePassed({ examQuestionCount, passMinCorrect, categoryPassMin, byCategory }) {
  const shares = subjectShares(
    [...byCategory.values()].map(({ length }) => length),
    examQuestionCount,
  );
  const drawn = shares.reduce((sum, share) => sum + share, 0);
  return drawn >= passMinCorrect && shares.every((share) => share >= (categoryPassMin ?? 0));
}
