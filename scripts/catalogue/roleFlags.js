import { COLUMN_ROLES, proposeRoles, sampleColumns } from '../../src/catalogue/intake.js';
import { EMPHASES } from '../../src/catalogue/read/table/emphasis.js';
import { Failure } from './Failure.js';

const KEYS = ['columns', 'first', ...EMPHASES];

export const ROLE_OPTIONS = {
  columns: { type: 'string' },
  key: { type: 'string' },
  headings: { type: 'string' },
};

function oneOf(flag, value, allowed) {
  if (value === undefined || allowed.includes(value)) return value;
  throw new Failure(`${flag} takes ${allowed.join(', ')}; not "${value}".`);
}

function givenRoles({ columns, key, headings }) {
  return {
    columns: columns?.split(',').map((role) => oneOf('--columns', role.trim(), COLUMN_ROLES)),
    key: oneOf('--key', key, KEYS),
    hasHeadings: oneOf('--headings', headings, ['yes', 'no']) && headings === 'yes',
  };
}

function showColumns(source, roles) {
  return sampleColumns(source, roles)
    .map(
      ({ heading, samples }, at) =>
        `  ${roles.columns[at].padEnd(12)}${heading && `[${heading}] `}${samples.join(' | ')}`,
    )
    .join('\n');
}

/** The roles for a source as the flags give them. Fails with a proposal where they leave doubt. */
export function rolesFor(file, source, options) {
  const given = givenRoles(options);
  const proposed = proposeRoles(source);
  if (!proposed.roles) return null;
  const { length } = proposed.roles.columns;
  if (given.columns && given.columns.length !== length) {
    throw new Failure(
      `--columns needs ${length} roles for ${file}:\n${showColumns(source, proposed.roles)}`,
    );
  }
  const { roles, isSure, keys } = proposeRoles(source, given);
  if (isSure) return roles;
  const flags = `--columns ${roles.columns} --headings ${roles.hasHeadings ? 'yes' : 'no'}`;
  const advice = roles.key
    ? `Confirm or correct this with:\n  ${flags} --key ${roles.key}`
    : `Nothing shows which answers are right. If you know, say so with:\n  ${flags} --key ${keys.join('|')}`;
  throw new Failure(
    `${file} can be read in more than one way. Proposed:\n${showColumns(source, roles)}\n${advice}`,
  );
}
