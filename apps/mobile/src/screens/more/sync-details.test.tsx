import { create, edit, editAnimal, type Animal } from '@tallybook/core';
import { TestCrew, type TestPhone } from '@tallybook/device/testing';
import { act, screen } from '@testing-library/react-native';

import { expectBanner, openApp, sync, tap } from '@/testing';

const change = (phone: TestPhone, changes: Partial<Animal>) =>
  phone.save((context) => [edit(context, 'animal', context.herd.animals[0].record, changes)]);

test.each(['first', 'second'])(
  'Send again changes only the breed, when the edit that lost to a retag synced %s',
  async (turn) => {
    const crew = await TestCrew.found();
    const { manager } = crew;
    await manager.addAnimal('A-001');
    await manager.sync();
    const hand = await crew.hire('joe');
    await change(hand, { breed: 'Angus' });
    crew.time += 60_000;
    await change(manager, { tag: 'B-002', eid: '982000123456789' });
    if (turn === 'first') await hand.sync();
    await manager.sync();

    await openApp(hand);
    await tap(/1 to review/);
    expect(await screen.findByText(/Send again changes only its breed\./)).toBeVisible();
    await tap(/^Send again: /);
    await sync(hand);
    await expectBanner('Synced');
    await manager.sync();
    expect(manager.animal('B-002').record).toMatchObject({
      breed: 'Angus',
      eid: '982000123456789',
    });
  },
);

describe('animals recorded into a pen that the server refuses', () => {
  async function refusedPen() {
    const crew = await TestCrew.found();
    const phone = await crew.hire('bea', 'manager');
    await phone.save((context) => {
      const pen = create(context, 'pen', { name: 'Hospital' });
      const animals = ['A-1', 'A-2'].map((tag) => {
        const animal = create(context, 'animal', { tag, entryPenId: pen.record.id });
        const entry = { animalId: animal.record.id, date: '2026-03-14', kg: 320 };
        return [animal, create(context, 'weighing', entry)];
      });
      return [[pen], ...animals];
    });
    await phone.weigh('A-1', 362);
    const state = crew.manager.session.state.getState();
    if (state.phase === 'ready') await state.crew.setRole(phone.device.identity.user.id, 'worker');
    await openApp(phone);
    await tap(/3 to review/);
    expect(await screen.findAllByText('Needs action')).toHaveLength(2);
    return { manager: crew.manager, phone, penId: crew.manager.device.herd.openPens[0].id };
  }

  test('are all sent once another pen is chosen', async () => {
    const { manager, phone, penId } = await refusedPen();
    await tap(/^Choose pen: /);
    await tap(/^Pen 1/, 'radio');
    await sync(phone);
    await manager.sync();
    expect(phone.device.changes().map(({ label }) => label)).toEqual(['Pen, Hospital']);
    expect(manager.animal('A-1')).toMatchObject({ penId, adg: 1.4 });
    expect(manager.animal('A-2').penId).toBe(penId);
  });

  test("are each sent once the animal's pen is edited", async () => {
    const { manager, phone, penId } = await refusedPen();
    const plan = editAnimal(phone.device.context(), { animalId: phone.animal('A-1').id, penId });
    await act(async () => plan.ok && phone.device.save(plan));
    await sync(phone);
    await manager.sync();
    expect(manager.device.herd.animals).toMatchObject([{ tag: 'A-1', penId, adg: 1.4 }]);
    expect(screen.getAllByText('Needs action')).toHaveLength(1);
  });
});

test('tapping Retry costs no attempt, and does not put off the next try', async () => {
  const { manager, backend } = await TestCrew.found();
  backend.mode = 500;
  await manager.addAnimal('A-001');
  await openApp(manager);
  const [{ attempts }] = manager.device.changes();
  const wait = Math.max(...manager.platform.waits);

  await tap('Sync failed – retry');
  for (let taps = 0; taps < 4; taps++) await tap('Retry');
  expect(manager.device.changes()).toMatchObject([{ state: 'queued', attempts }]);
  expect(Math.max(...manager.platform.waits)).toBe(wait);
});
