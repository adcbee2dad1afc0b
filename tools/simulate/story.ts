import { PROTOCOL_VERSION } from '@tallybook/core';

import type { Farm } from './farm';
import { MISHAPS } from './mishaps';
import { audit } from './oracle/audit';
import { Breach } from './oracle/content';
import { checkAgainstServer } from './oracle/phone-checks';
import { attend, needsUser } from './sign-in';
import { JOBS } from './work';
import type { Phone } from './world/phone';
import { SECOND } from './world/time';

const STEPS = [40, 90] as const;
const MOST_ROUNDS = 20;
/** A weak link takes many tries, each of which gains a little. */
const MOST_TRIES = 100;
/** What later jobs build on, and seldom get by chance. */
const GROUNDWORK = [
  'openCycle',
  'addIngredient',
  'addDiet',
  'mixBatch',
  'putInLoad',
  'giveDrug',
] as const;
const EXTRAS = [
  'move',
  'import',
  'feedPen',
  'addDiet',
  'archivePen',
  'closeCycle',
  'exit',
] as const;

/** Who may lose stored records in a run. */
type Loser = 'phones' | 'server';

/** One run from start to end: a farm is set up, works through trouble, and is then checked. */
export async function tellStory(farm: Farm, today: () => string): Promise<void> {
  // The only copy of a record can't outlive both the server's losses and its phone's.
  const loser = farm.world.dice.chance(0.35) ? 'phones' : 'server';
  await setUp(farm, loser);
  await workThroughTrouble(farm, loser);
  await recover(farm);

  const listings = farm.phones.flatMap(({ name, device }) => {
    if (!device) return [];
    const [{ user }, { role }] = [device.identity, device.state.getState()];
    return device.changes().map((line) => ({ phone: name, user, role, line }));
  });
  audit(farm.journal, await farm.host.records(), listings, farm.firstPenId, await farm.host.crew());

  await clearLists(farm);
  for (const { device } of farm.phones) device?.answerDate(today());
  checkAgainstServer(farm.phones, await farm.host.records(), today());
}

async function setUp(farm: Farm, loser: Loser): Promise<void> {
  const { dice } = farm.world;
  const [older, weak] = [dice.pick([0, 0.3, 0.6]), dice.pick([0, 0, 0.6])];
  for (const phone of farm.phones) {
    if (dice.chance(older)) phone.version = 1;
    phone.losesLaterFields = loser === 'phones' && phone.version < PROTOCOL_VERSION;
    phone.hasWeakLink = dice.chance(weak);
  }
  // The first backup may be older than the farm.
  if (dice.chance(0.2)) farm.backups.push(await farm.host.backUp());
  await farm.found();
  if (farm.backups.length === 0) farm.backups.push(await farm.host.backUp());
  const [first] = farm.phones;
  const animals = new Array<'add'>(dice.between(0, 4)).fill('add');
  const groundwork = dice.chance(0.6) ? GROUNDWORK : [];
  const extras = EXTRAS.filter(() => dice.chance(0.35));
  for (const job of ['addPen', ...animals, 'giveDrug', ...groundwork, ...extras] as const) {
    if (first.device) farm.work(first, first.device, job);
    await first.finish();
  }
  // The others join as the run goes on.
  for (const phone of farm.phones.filter(() => dice.chance(0.85))) await getIn(farm, phone);
  // By chance alone, an older phone would seldom correct a record that has newer fields.
  for (const phone of farm.phones.filter(({ version }) => version < PROTOCOL_VERSION)) {
    await farm.world.time.sleep(SECOND);
    if (phone.device) farm.work(phone, phone.device, 'correctDose');
    await phone.finish();
  }
  if (dice.chance(0.8)) farm.backups.push(await farm.host.backUp());
}

async function workThroughTrouble(farm: Farm, loser: Loser): Promise<void> {
  const { world } = farm;
  const { dice, time } = world;
  const [jobs, mishaps] = [dice.vary(JOBS), dice.vary(MISHAPS)];
  if (loser === 'phones') mishaps.restore = mishaps.rollBack = mishaps.loseServer = 0;
  else mishaps.signOut = mishaps.damageRecords = 0;
  // Right after the server's loss is when a phone must not believe that all is sent.
  const maySignOut = dice.chance(0.3);
  const pace = dice.pick([60, 300, SECOND]);
  world.trouble = dice.pick([0, 0.1, 0.25, 0.5]);

  for (let steps = dice.between(...STEPS); steps > 0; steps--) {
    await time.sleep(dice.between(0, pace));
    const phone = dice.pick(farm.phones);
    const { device } = phone;
    if (maySignOut && farm.hasLost.server) mishaps.signOut = 10 * MISHAPS.signOut.weight;
    const step = dice.weighted({ work: 60, mishap: 22, tidy: 6, withdraw: 3, look: 12 });
    if (step === 'mishap') await MISHAPS[dice.weighted(mishaps)].strike(farm, phone);
    else if (phone.busy) continue;
    else if (!device || (needsUser(phone) && dice.chance(0.4))) attend(farm, phone);
    else if (step === 'work') farm.work(phone, device, dice.weighted(jobs));
    else if (step === 'tidy') farm.tidy(phone, device);
    else if (step === 'withdraw') farm.withdraw(phone, device);
    else device.sync.setForeground(true);
  }
}

/** The trouble ends. Everyone gets back in, and syncs until nothing more changes. */
async function recover(farm: Farm): Promise<void> {
  const { world } = farm;
  world.trace('server', () => 'the trouble ends');
  world.trouble = 0;
  for (const phone of farm.phones) {
    phone.hasSignal = true;
    phone.disk.mend();
    if (phone.losesLaterFields && phone.version < PROTOCOL_VERSION) phone.update();
  }
  await bringFarmBack(farm);
  await syncUntilStill(farm);

  // What someone saved as a manager, only a manager may offer back to a restored server.
  for (const phone of farm.phones) {
    const isWaiting = phone.device?.changes().some(({ state }) => state === 'held');
    if (isWaiting && farm.hasLost.server && farm.everManaged.has(phone.email)) {
      await farm.changeMember(phone, 'manager');
      await syncUntilStill(farm);
    }
  }
}

/** Nobody else can get in until a manager's phone has set the farm up again. */
async function bringFarmBack(farm: Farm): Promise<void> {
  for (let round = 0; round < MOST_ROUNDS; round++) {
    for (const phone of farm.phones) {
      if (await farm.leader()) return;
      await takeStep(farm, phone);
    }
  }
  throw new Breach('No phone can bring the farm back');
}

async function clearLists(farm: Farm): Promise<void> {
  let wasClear = true;
  for (const phone of farm.phones) {
    const { device } = phone;
    if (!device) continue;
    for (const line of device.changes()) {
      wasClear = false;
      await farm.dismiss(phone, device, line, false);
    }
  }
  if (!wasClear) await syncUntilStill(farm);
}

async function syncUntilStill(farm: Farm): Promise<void> {
  for (let round = 0; round < MOST_ROUNDS; round++) {
    while (farm.host.expected > 0) await farm.world.time.sleep(SECOND);
    const before = await farm.host.stamp();
    for (const phone of farm.phones) await getIn(farm, phone);
    if ((await farm.host.stamp()) === before) return;
  }
  throw new Breach('The phones never stop syncing');
}

/** Syncs, and does what the phone then asks. True if it asks nothing, and the sync went through. */
async function takeStep(farm: Farm, phone: Phone): Promise<boolean> {
  await phone.finish();
  await phone.device?.sync.syncNow();
  if (!needsUser(phone)) return phone.device?.sync.status.getState().lastError === null;
  attend(farm, phone);
  await phone.finish();
  return false;
}

async function getIn(farm: Farm, phone: Phone): Promise<void> {
  for (let tries = 0; tries < MOST_TRIES; tries++) if (await takeStep(farm, phone)) return;
  const status = phone.device?.sync.status.getState();
  throw new Breach(`${phone.name} can't sync again\n${status?.text}: ${status?.lastError}`);
}
