import { deepStrictEqual } from 'node:assert';

import {
  planImport,
  previewImport,
  readText,
  SheetError,
  type Answerer,
  type Growth,
} from '@tallybook/core';
import { readSheetFile, writeWorkbook } from '@tallybook/core/sheet-files';
import { importOf, TestFarm } from '@tallybook/core/testing';

import { damage, Dice, encode, mutate, SEED_SHEETS } from './inputs';

export type Outcome = 'refused' | 'asked' | 'nothing new' | 'imported';

const TYPED_ANSWERS = ['2025', '2026-03-01', '2', 'x'];

async function inputFor(dice: Dice): Promise<Uint8Array> {
  const text = mutate(dice.pick(SEED_SHEETS), dice);
  const kind = dice.roll();
  if (kind < 0.9) return encode(text, dice);
  if (kind < 0.95) return damage(encode(text, dice), dice);
  const rows = readText(text.replaceAll('"', '')).rows.map(({ cells }) => cells);
  const headings = Array.from(
    { length: Math.max(0, ...rows.map(({ length }) => length)) },
    () => '',
  );
  const row = (index: number): readonly string[] => rows[index] ?? [];
  const workbook = await writeWorkbook([{ name: 'Sheet', headings, row, size: rows.length }]);
  const bytes = new Uint8Array(await workbook.arrayBuffer());
  return kind < 0.975 ? bytes : damage(bytes, dice);
}

/** Mostly keeps what is assumed, and now and then overrules it at random. */
function randomAnswers(dice: Dice): Answerer {
  return ({ options, assumed }) => {
    if (assumed && dice.roll() < 0.97) return undefined;
    return options ? dice.pick(options)?.value : dice.pick(TYPED_ANSWERS);
  };
}

/**
 * Reads one seeded input and imports it into a small herd. It throws unless the input is refused
 * in words, or gives valid records whose figures are those that the preview showed.
 */
export async function fuzzOnce(seed: number): Promise<Outcome> {
  const dice = new Dice(seed);
  const farm = new TestFarm();
  farm.save(importOf(farm.context, SEED_SHEETS[0] ?? ''));
  try {
    const tables = await readSheetFile(await inputFor(dice));
    const preview = previewImport(farm.context, tables, randomAnswers(dice));
    if (!preview.isSettled) return 'asked';
    const { groups } = farm.save(planImport(farm.context, preview, 'fuzzed'));

    const saved = new Set(farm.herd.animals.map(({ tag, growth }) => figures(tag, growth)));
    const shown = preview.changes.map(({ animal, growth }) => figures(animal.tag, growth));
    deepStrictEqual(
      shown.filter((line) => !saved.has(line)),
      [],
    );
    return groups.length > 0 ? 'imported' : 'nothing new';
  } catch (error) {
    if (error instanceof SheetError) return 'refused';
    throw new Error(`Seed ${seed} failed. Replay it: npm run fuzz:sheets -- 1 ${seed}`, {
      cause: error,
    });
  }
}

function figures(tag: string, growth: Growth | null): string {
  return [
    tag,
    growth?.from.date,
    growth?.from.kg,
    growth?.to.date,
    growth?.to.kg,
    growth?.adg,
  ].join(' ');
}
