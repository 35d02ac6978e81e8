import fc from 'fast-check';

import { examPool, fitRules } from '../../src/catalogue/examRules.js';
import { canBePassed } from '../../src/catalogue/examShares.js';
import { composeCatalogue } from '../../src/catalogue/intake.js';
import { makeCatalogue } from '../support/catalogues.js';
import { OWN_HEADER } from './tables.js';

const upTo = (max) => fc.integer({ min: 1, max });

test('fitted rules are valid and can be passed, and rules that suit stay as they are', () => {
  const anyRules = upTo(80).chain((count) =>
    fc.record({
      examQuestionCount: fc.constant(count),
      examDurationMin: upTo(600),
      passMinCorrect: upTo(count),
      categoryPassMin: fc.option(upTo(count)),
    }),
  );
  fc.assert(
    fc.property(upTo(100), upTo(12), anyRules, (size, subjects, rules) => {
      const catalogue = makeCatalogue({ size, subjects, ...rules });
      const pool = examPool(catalogue, () => true);
      const fitted = fitRules(rules, pool);
      expect(composeCatalogue(catalogue, { ...OWN_HEADER, ...fitted }).problems).toEqual([]);
      if (canBePassed(pool) && size >= rules.examQuestionCount) expect(fitted).toEqual(rules);
    }),
  );
});
