import {
  addPen,
  archivePen,
  asTyped,
  editPen,
  penLabel,
  reopenPen,
  type Pen,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { PillButton, TextField } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { CommandButton } from '@/shared/command-button';
import { FormPage } from '@/shared/form-page';
import { useForm, useLiveHerd } from '@/state';

export function PenFormScreen({ navigation, route }: ScreenProps<'PenForm'>): ReactNode {
  const { records } = useLiveHerd();
  const penId = route.params?.penId;
  const pen = penId === undefined ? undefined : records.get('pen', penId);
  const form = useForm({ name: pen?.name ?? '', capacity: asTyped(pen?.capacity) });
  const { values } = form;
  const save = (): unknown =>
    form.save(
      (context) => (penId ? editPen(context, { ...values, penId }) : addPen(context, values)),
      { done: `${values.name.trim()} saved` },
    );
  return (
    <FormPage
      title={pen ? penLabel(pen.name) : 'New pen'}
      subtitle={pen?.archived ? 'Archived' : undefined}
      form={form}
      onSave={save}
    >
      <TextField
        label="Pen name"
        autoFocus={!pen}
        autoCapitalize="words"
        enterKeyHint="next"
        onSubmitEditing={() => form.focus('capacity')}
        {...form.text('name')}
      />
      <TextField
        label="Capacity"
        placeholder="Optional"
        unit="head"
        inputMode="numeric"
        onSubmitEditing={save}
        {...form.text('capacity')}
      />
      {pen && (
        <>
          <PillButton
            kind="outlined"
            icon="file-document-outline"
            label="Treatment record"
            onPress={() => navigation.navigate('TreatmentRecord', { penId })}
          />
          <ArchiveButton pen={pen} />
        </>
      )}
    </FormPage>
  );
}

function ArchiveButton({ pen }: { readonly pen: Pen }): ReactNode {
  const [command, verb, done] = pen.archived
    ? ([reopenPen, 'Reopen', 'reopened'] as const)
    : ([archivePen, 'Archive', 'archived'] as const);
  return (
    <CommandButton
      icon="archive-outline"
      label={`${verb} pen`}
      command={(context) => command(context, { penId: pen.id })}
      done={`${penLabel(pen.name)} ${done}`}
      failureTitle={`Can't ${verb.toLowerCase()} this pen`}
    />
  );
}
