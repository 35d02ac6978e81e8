const ALL_OR_NONE = '(?:alle[s]?|beide[s]?|keine?[rs]?|nichts|sämtliche|all|both|none|neither)';
const THE_OTHERS =
  '(?:(?:vor|oben|zuvor)?genannt|obig|vorstehend|vorherig|aufgeführt|antwort|aussage|möglichkeiten|davon|von beide|above)';
const VERDICT =
  '(?:(?:ist|sind) (?:richtig|falsch|korrekt|möglich)|(?:trifft|treffen) zu|stimm(?:t|en))';
const LEAD_IN = '(?:(?:nur|sowohl|weder|both) )?';
const AND = ' ?(?:,|\\+|&|/|und|oder|sowie|als auch|noch|and|or) ?';
const LETTER = '\\(?[a-d]\\)?';
const DIGIT = '\\(?[1-4]\\.?\\)?';

// Anchored, because Hermes is slow to try a pattern at every position.
const OPENING_REFERENCE = new RegExp(
  `^(?:${[
    `${ALL_OR_NONE} (?:\\S+ ){0,3}${THE_OTHERS}`,
    `(?:alle[s]?|beide[s]?|weder noch|sowohl als auch)(?: (?:zwei|drei|vier|beide))?(?: ${VERDICT})?[.!]?$`,
    `${ALL_OR_NONE} ${VERDICT}`,
    `${LEAD_IN}${LETTER}(?:${AND}${LETTER})+(?:[ .,]|$)`,
    `${LEAD_IN}${DIGIT}(?:${AND}${DIGIT})+ ${VERDICT}`,
    `(?:nur )?${LETTER} ${VERDICT}`,
    `nur ${LETTER}\\.?$`,
    `(?:wie|siehe) (?:bei |unter |in )?(?:oben|zuvor|${LETTER})(?:[ .,]|$)`,
    `(?:die )?(?:beiden )?(?:erste|letzte)n? (?:beiden )?(?:antwort|aussage)`,
    '(?:erst|letzt)eres',
  ].join('|')})`,
);
const NAMED_REFERENCE =
  /\b(?:antwort(?:en)?|aussagen?|unter) \(?(?:[a-d]\b|[1-4]\))|\bantwort(?:en)? [1-4]\b/;
const hasCueWord = (text) =>
  text.includes('antwort') || text.includes('aussage') || text.includes('unter ');

/** Whether an option, such as "Alle genannten" or "a und b", makes sense only in its place. */
export function refersToOtherOptions(option) {
  const text = option.toLowerCase();
  return OPENING_REFERENCE.test(text) || (hasCueWord(text) && NAMED_REFERENCE.test(text));
}
