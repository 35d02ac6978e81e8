// Prints what the app would make of each file, as JSON. Plain Node runs this, because Jest would
// have to compile all of pdf.js first.
import { readFileSync } from 'node:fs';
import { draftFrom, openFile, proposeRoles } from '../../src/catalogue/intake.js';

const readings = {};
for (const path of process.argv.slice(2)) {
  const progress = [];
  const { source, ...refused } = await openFile(readFileSync(path), {
    onProgress: (done, total) => progress.push(done / total),
  });
  const proposal = source && proposeRoles(source);
  readings[path] = source
    ? { ...proposal, ...draftFrom(source, proposal.roles), progress }
    : refused;
}
const asJson = (_, value) => {
  if (value instanceof Map) return Object.fromEntries(value);
  return value?.extension
    ? { ...value, bytes: Buffer.from(value.bytes).toString('base64') }
    : value;
};
process.stdout.write(JSON.stringify(readings, asJson));
