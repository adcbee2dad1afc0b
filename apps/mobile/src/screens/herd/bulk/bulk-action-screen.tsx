import {
  compareTags,
  findBulkAction,
  formatDay,
  redateBulkAction,
  undoBulkAction,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { Avatar, DateField, EmptyState, ListItem, Page, PillButton } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { tagOrCount, tagsIfMany } from '@/shared/animal-labels';
import { FormPage } from '@/shared/form-page';
import { useChosenAnimals } from '@/shared/use-chosen-animals';
import { useForm, useLiveHerd, useMemberName, useToday } from '@/state';

export function BulkActionScreen({ navigation, route }: ScreenProps<'BulkAction'>): ReactNode {
  const key = route.params;
  const today = useToday();
  const nameOf = useMemberName();
  const action = findBulkAction(useLiveHerd(), key);
  const animals = [...useChosenAnimals(action?.animalIds ?? [])].sort(compareTags);
  const form = useForm(() => ({ date: action?.date ?? today }));
  if (!action) {
    return (
      <Page back title="Bulk action">
        <EmptyState icon="undo" title="It has been undone" message="None of its records stands." />
      </Page>
    );
  }

  const { title, animalIds } = action;
  const redate = (): unknown =>
    form.save((context) => redateBulkAction(context, { ...key, ...form.values }), {
      done: `Date changed for ${tagOrCount(animals)}`,
      undoable: true,
    });
  const takeBack = (): unknown =>
    form.save((context) => undoBulkAction(context, key), {
      ask: {
        title: `Undo it for ${tagOrCount(animals)}?`,
        message: `${title} on ${formatDay(action.date)}. Each record stays in its timeline as removed.`,
        confirmLabel: 'Undo it',
        danger: true,
      },
      done: `Undone for ${tagOrCount(animals)}`,
      undoable: true,
    });
  return (
    <FormPage
      title={title}
      subtitle={`${formatDay(action.date)} · ${nameOf(action.byUserId)}`}
      form={form}
      saveLabel="Change the date"
      saveDisabled={action.events.every(({ date }) => date === form.values.date)}
      onSave={redate}
    >
      <ListItem
        chevron
        title="Show in Herd"
        meta={tagsIfMany(animals) ?? tagOrCount(animals)}
        leading={<Avatar icon="cow" />}
        onPress={() => navigation.push('Animals', { title, animalIds })}
      />
      <DateField label="Date" today={today} {...form.text('date')} />
      <PillButton kind="danger-outlined" icon="undo" label="Undo for them all" onPress={takeBack} />
    </FormPage>
  );
}
