import { useNavigation } from '@react-navigation/native';
import {
  bulkActionOf,
  ENTITIES,
  formatDay,
  removeEvent,
  type AnimalEvent,
  type CommandContext,
  type Plan,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, DateField, PillButton, Section } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { FormPage } from '@/shared/form-page';
import { useLiveHerd, useMemberName, useToday, type Form } from '@/state';

import { BulkActionItem } from '../bulk/bulk-action-item';

interface Props<Values> {
  readonly happened: AnimalEvent;
  readonly form: Form<Values> & Pick<Form<{ date: string }>, 'text'>;
  readonly correct: (
    context: CommandContext,
    form: Partial<Values> & { animalId: string; eventId: string },
  ) => Plan;
  /** The fields of this kind of event. Every kind has the date. */
  readonly children: ReactNode;
}

export function CorrectionPage<Values>(props: Props<Values>): ReactNode {
  const { happened, form, correct, children } = props;
  const { entity, event } = happened;
  const navigation = useNavigation<ScreenProps<'Correction'>['navigation']>();
  const today = useToday();
  const nameOf = useMemberName();
  const herd = useLiveHerd();
  const tag = herd.animal(event.animalId)?.tag;
  const isDrug = entity === 'vaccination' && event.kind === 'drug';
  const label = isDrug ? 'Treatment' : ENTITIES[entity].label;
  const bulkAction = bulkActionOf(herd, happened);
  const target = { animalId: event.animalId, eventId: event.id };

  const save = (): unknown =>
    form.save((context) => correct(context, { ...form.changed, ...target }), {
      done: form.dirty ? `${label} corrected` : undefined,
      undoable: true,
    });
  const remove = (): unknown =>
    form.save((context) => removeEvent(context, { entity, ...target }), {
      ask: {
        title: `Remove this ${label.toLowerCase()}?`,
        message: 'It will count in no figure, but stays in the timeline as removed.',
        confirmLabel: 'Remove',
        danger: true,
      },
      done: `${label} removed`,
      undoable: true,
    });
  return (
    <FormPage
      title={`Correct ${label.toLowerCase()}`}
      subtitle={`${tag} · ${formatDay(event.date)} · ${nameOf(event.byUserId)}`}
      form={form}
      onSave={save}
    >
      {children}
      <DateField label="Date" today={today} {...form.text('date')} />
      <AppText variant="meta">Every figure follows. The timeline keeps what this replaces.</AppText>
      <PillButton
        kind="danger-outlined"
        icon="delete-outline"
        label="Remove this record"
        onPress={remove}
      />
      {bulkAction && (
        <Section title="Saved together">
          <BulkActionItem
            action={bulkAction}
            onPress={(target) => navigation.replace('BulkAction', target)}
          />
        </Section>
      )}
    </FormPage>
  );
}
