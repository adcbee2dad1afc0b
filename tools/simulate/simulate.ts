import type { Herd } from '@tallybook/core';

import { Farm } from './farm';
import { Breach } from './oracle/content';
import { Journal } from './oracle/journal';
import * as checks from './oracle/phone-checks';
import { tellStory } from './story';
import { Dice } from './world/dice';
import { Host } from './world/host';
import type { Phone } from './world/phone';
import { Time } from './world/time';
import type { World } from './world/world';

/** Runs one seed, and returns what went wrong, or null. `print` is given the trace. */
export async function simulate(
  seed: number,
  print?: (line: string) => void,
): Promise<string | null> {
  const time = new Time();
  const world: World = {
    dice: new Dice(seed),
    time,
    trouble: 0,
    trace: (who, line) =>
      print?.(
        `${(time.elapsed / 1000).toFixed(3).padStart(8)} ${who.padEnd(6)} ` +
          line().replaceAll('\n', `\n${' '.repeat(18)}`),
      ),
  };
  const journal = new Journal(world);
  const host = await Host.start(world, (results) => journal.decided(results));
  const farm = new Farm(world, host, journal);
  const today = (): string => new Date(time.now()).toISOString().slice(0, 10);

  const crashes: unknown[] = [];
  const noteCrash = (error: unknown): number => crashes.push(error);
  const lastSeen = new Map<Phone, Herd>();
  const inspect = async (): Promise<void> => {
    if (crashes.length > 0) throw crashes[0];
    if (journal.tornSaves[0]) throw new Breach(journal.tornSaves[0]);
    for (const phone of farm.phones) {
      checks.checkBanner(phone, journal);
      const { device } = phone;
      if (!device || !phone.disk.isIdle) continue;
      const { herd } = device.state.getState();
      if (lastSeen.get(phone) === herd) continue;
      lastSeen.set(phone, herd);
      checks.checkNothingVanished(phone.name, device, journal);
      await checks.checkAgainstStorage(phone, device, today());
    }
  };

  process.on('unhandledRejection', noteCrash);
  try {
    await time.run(tellStory(farm, today), inspect);
    return null;
  } catch (error) {
    return error instanceof Breach ? error.message : String((error as Error).stack);
  } finally {
    process.off('unhandledRejection', noteCrash);
    await host.close();
  }
}
