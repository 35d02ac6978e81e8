export const error = (code, details) => ({ severity: 'error', code, ...details });
export const warning = (code, details) => ({ severity: 'warning', code, ...details });

export const isError = ({ severity }) => severity === 'error';

/** The letter by which people name the option at `index`. */
export const optionLetter = (index) => String.fromCharCode(65 + index);

const EXCERPT_LENGTH = 60;

export const excerpt = (text) =>
  text.length > EXCERPT_LENGTH ? `${text.slice(0, EXCERPT_LENGTH)}…` : text;

/** The result for a file of which nothing can be used. */
export const refusal = (problems, faultyCount = 0) => ({ draft: null, problems, faultyCount });

/** Problems as `{ kind, severity, problems }` for each kind: errors first, else in the file's order. */
export function groupProblems(problems) {
  const groups = new Map();
  for (const problem of problems) {
    const { severity, code, reason } = problem;
    const kind = reason ? `${code}.${reason}` : code;
    if (!groups.has(kind)) groups.set(kind, { kind, severity, problems: [] });
    groups.get(kind).problems.push(problem);
  }
  const all = [...groups.values()];
  return [...all.filter(isError), ...all.filter((group) => !isError(group))];
}
