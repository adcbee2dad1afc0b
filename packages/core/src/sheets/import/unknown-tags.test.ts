import { expect, it } from 'vitest';

import { importOf, previewOf, refusalsIn, TestFarm } from '../../testing';

const SESSION = 'Date: 2026-02-19\nVID,EID,Weight\n71,,336\n27,,290\n73,,250\n,982000123456774,310';

function farmOfThree() {
  const farm = new TestFarm();
  const [, second = '', third = ''] = ['71', '72', '74'].map((tag, index) =>
    farm.addAnimal(tag, { '2026-01-20': [300, 260, 280][index]! }),
  );
  return { farm, second, third };
}

it('lists the tags that the herd lacks, and adds them unless told otherwise', () => {
  const { questions, changes } = previewOf(farmOfThree().farm.context, SESSION);
  const unknown = questions
    .filter(({ kind }) => kind === 'unknownTag')
    .map(({ subject }) => subject);
  expect(unknown).toEqual(['27', '73', '982000123456774']);
  expect(changes.filter(({ animal }) => !animal.existing)).toHaveLength(3);
});

it('matches one to an animal, which gains its EID, and skips another', () => {
  const { farm, second, third } = farmOfThree();
  const answers = {
    'unknownTag 27': second,
    'unknownTag 73': 'skip',
    'unknownTag 982000123456774': third,
  };
  expect(refusalsIn(previewOf(farm.context, SESSION, answers))).toEqual([
    '5: 73: Skipped, as the tag is not in the herd',
  ]);
  farm.save(importOf(farm.context, SESSION, answers));
  expect(farm.herd.animals.map(({ tag, adg, record }) => [tag, adg, record.eid]).sort()).toEqual([
    ['71', 1.2, null],
    ['72', 1, null],
    ['74', 1, '982000123456774'],
  ]);
});

it('lists none for an empty farm', () => {
  const { questions } = previewOf(new TestFarm().context, SESSION);
  expect(questions.map(({ kind }) => kind)).not.toContain('unknownTag');
});
