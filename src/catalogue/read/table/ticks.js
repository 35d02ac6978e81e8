const YES = /^(x|ja|j|yes|y|wahr|w|true|richtig|r|korrekt|1|\+|\*|✓|✔|☒|☑|√|\[x\]|\(x\))$/i;
const NO = /^(|nein|n|no|falsch|f|false|0|-|–|☐|\[ ?\]|\( ?\))$/i;

/** Whether a cell is ticked, or undefined if it holds something else. */
export function tickOf(cell) {
  if (NO.test(cell)) return false;
  return YES.test(cell) || undefined;
}
