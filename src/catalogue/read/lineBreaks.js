const CONJUNCTION = /^(und|oder|bzw|sowie|als|noch|bis|u\.)(?![a-zäöüß])/;
const LOWER_CASE = /^[a-zäöüß]/;
const TAIL = 40;

/** As in "öffentlich-rechtlich", and unlike "Möglich-keit". */
const isPairOfAdjectives = (tail, next) =>
  /(^| )[a-zäöüß]{3,}(lich|isch)-$/.test(tail) && /^(?!keit|erweise)[a-zäöüß]{6}/.test(next);

/** Lines as one text, with the words that were broken at their ends put together again. */
export function joinLines(lines) {
  const parts = [];
  lines.forEach((line, index) => {
    const next = lines[index + 1]?.trimStart();
    const text = line.trim();
    const tail = text.slice(-TAIL);
    if (next === undefined) parts.push(text);
    else if (tail.endsWith('\xad')) parts.push(text.slice(0, -1));
    // "Angelplatz und -" + "gewässer" and "mindestens -" + "18" join, but "10 -" + "20" is a range.
    else if (/(und|oder) -$/.test(tail) || (/\D -$/.test(tail) && /^\d/.test(next)))
      parts.push(text);
    else if (!/\S-$/.test(tail) || CONJUNCTION.test(next))
      parts.push(text, next.startsWith(',') ? '' : ' ');
    // "Schwimm-" + "blase" loses its hyphen; "pH-" + "neutral" and "Sauerstoff-" + "Gehalt" do not.
    else if (
      /[a-zäöüß]{2}-$/.test(tail) &&
      LOWER_CASE.test(next) &&
      !isPairOfAdjectives(tail, next)
    )
      parts.push(text.slice(0, -1));
    else parts.push(text);
  });
  return parts.join('');
}
