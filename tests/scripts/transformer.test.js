// Runs the project's Metro transformer as the bundler does, in a process of its own.
import { execFileSync } from 'node:child_process';
import { runInNewContext } from 'node:vm';

import { validateCatalogue } from '../../src/catalogue/validate/validate.js';

const TRANSFORM = `
  const [file, source] = process.argv.slice(1);
  const { transformer, transformerPath, projectRoot } = require('./metro.config.cjs');
  const options = { type: 'module', platform: 'android', dev: false, minify: false };
  require(transformerPath)
    .transform(transformer, projectRoot, file, Buffer.from(source), options)
    .then(({ output }) => console.log(output[0].data.code));`;

/** What the app gets when it imports `file`. */
function bundled(file, source) {
  const args = ['--input-type=commonjs', '--eval', TRANSFORM, file, source];
  const code = execFileSync(process.execPath, args, { encoding: 'utf8', stdio: 'pipe' });
  const module = {};
  runInNewContext(code, { __d: (factory) => factory(null, null, null, null, module) });
  return module.exports;
}

test('a catalogue that parses is bundled as it is', () => {
  expect(bundled('src/assets/catalogues/BB.json', '{"name": "Äsche"}')).toEqual({ name: 'Äsche' });
});

test('a catalogue that does not parse is bundled as a marker that the validator reports', () => {
  const { problems } = validateCatalogue(bundled('src/assets/catalogues/BB.json', '{"name":'));
  expect(problems).toMatchObject([{ code: 'unparsableJson' }]);
});

test('any other JSON that does not parse still fails the build', () => {
  expect(() => bundled('src/i18n/locales/de.json', '{"name":')).toThrow(/JSON|Unexpected/);
});
