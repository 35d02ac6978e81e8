// Random use of the app in two tabs on an unreliable store, compared with the model.
import { seededRandom } from '../../../scripts/simulation/random.js';
import { START_TIME } from '../../support/time.js';
import { launch } from '../launch.js';
import { COMMANDS, WEIGHTED } from './commands.js';
import { copyOf, finishExam, observe, noteOvertaken, upgrade, version } from './model.js';

const STEPS = 2000;
const SEEDS = [1, 2, 3, 4, 5].map((offset) => Number(process.env.TEST_SEED ?? 0) + offset);
const ANDROID_LIMITS = { readLimit: 2_000_000, capacity: 6_000_000 };

test.each(SEEDS)(`no confirmed change is lost in ${STEPS} random steps (seed %i)`, async (seed) => {
  const random = seededRandom(seed, 'model');
  const chance = (probability) => random() < probability;
  const pick = (items) => items[Math.floor(random() * items.length)];
  const stall = () => new Promise((resolve) => setImmediate(resolve));
  let faultRate;
  const fault = () => {
    if (!chance(faultRate)) return undefined;
    return chance(0.5) ? stall() : pick(['fail', 'fail', 'die', 'landAndDie']);
  };
  const tried = { confirmed: 0, refused: 0, killed: 0 };
  const restores = { confirmed: 0, refused: 0, killed: 0 };
  const backups = [];

  let bundled = { BB: version('BB', 1), TH: version('TH', 1) };
  let tabs = [await launch({ bundled, time: START_TIME, random })];
  await tabs[0].saveOwnCatalogue(version('own-1', 1));
  await tabs[0].selectState('BB');
  let model = await observe(tabs[0]);

  /** Launches until both tabs get through untroubled. Any launch may bring an update. */
  async function restart() {
    const { time } = tabs[0].device;
    faultRate = 0.12;
    if (chance(0.15)) {
      const number = model.states.BB.version + 1;
      bundled = { ...bundled, BB: version('BB', number) };
      upgrade(model.states.BB, number);
      noteOvertaken(model);
    }
    do {
      const store = Object.assign(tabs[0].store.copy(ANDROID_LIMITS), { fault });
      const options = { bundled, store, time, random };
      tabs = [await launch(options), await launch(options)];
    } while (tabs[0].store.dead || tabs.some((tab) => tab.get().toast));
    if (model.exam && !tabs[1].get().runningExam) finishExam(model);
    expect(await observe(tabs[0])).toEqual(model);
  }
  await restart();

  function issue(name, app) {
    const { stateId } = app.get().study.catalogue;
    tabs.forEach(({ device }) => (device.time += 1));
    // A restore is dozens of writes, which would otherwise hardly ever all succeed.
    faultRate = name === 'restore' ? 0.02 : 0.12;
    return COMMANDS[name]({ app, tabs, model, backups, stateId, pick, chance });
  }

  for (let step = 0; step < STEPS; step += 1) {
    const name = pick(WEIGHTED);
    const together = name === 'answer' && chance(0.3);
    const commands = (together ? tabs : [pick(tabs)]).map((tab) => issue(name, tab));
    if (!commands[0]) continue;

    // Only a change that the app was killed in the middle of may go either way.
    let possible = [model];
    let needsRestart = chance(0.03);
    const results = await Promise.all(commands.map(([saving]) => saving));
    const { dead } = tabs[0].store;
    commands.forEach(([, effect, { mustSucceed, mustRestart } = {}], index) => {
      const confirmed = results[index];
      const changed = possible.map(copyOf);
      if (confirmed || dead) changed.forEach(effect);
      changed.forEach((one) => noteOvertaken(one));
      possible = confirmed ? changed : [...possible, ...changed];
      needsRestart ||= dead || mustRestart || (mustSucceed && !confirmed);
      const outcome = dead ? 'killed' : confirmed ? 'confirmed' : 'refused';
      (name === 'restore' ? restores : tried)[outcome] += 1;
    });
    model = dead && results.includes(false) ? await observe(tabs[0]) : possible[0];
    expect(possible).toContainEqual(model);
    if (needsRestart) await restart();
  }
  await restart();
  expect(Math.min(...Object.values(tried))).toBeGreaterThan(STEPS / 50);
  expect(Math.min(...Object.values(restores))).toBeGreaterThan(0);
});
