import { useNavigation } from '@react-navigation/native';
import { counted } from '@tallybook/core';
import type { ListedChange, ListedState } from '@tallybook/device';
import { useState, type ReactNode } from 'react';

import {
  AppText,
  ChoiceSheet,
  Cluster,
  confirm,
  inform,
  ListItem,
  PillButton,
  StatusBadge,
} from '@/components';
import { cycleChoices, penChoices } from '@/shared/choices';
import { formatMoment } from '@/shared/format-moment';
import { messageOf, useDevice, useLiveHerd, useSingleFlight } from '@/state';
import { space } from '@/theme';

const STATE_NAMES: Record<ListedState, string> = {
  queued: 'Waiting',
  held: 'Waiting',
  failed: 'Failed',
  refused: 'Refused',
  superseded: 'Superseded',
  damaged: 'Damaged',
};

const LONGEST_REASON = 1000;

interface ReplacementProps {
  readonly entity: 'pen' | 'cycle';
  readonly onChange: (id: string | null) => void;
  readonly onClose: () => void;
}

function ReplacementSheet({ entity, ...handlers }: ReplacementProps): ReactNode {
  const herd = useLiveHerd();
  return (
    <ChoiceSheet
      title={`Use this ${entity} in every change that needs it`}
      choices={entity === 'pen' ? penChoices(herd) : cycleChoices(herd)}
      emptyText="There is no open pen. Ask a manager to add one."
      {...handlers}
    />
  );
}

function Fixes({ change }: { readonly change: ListedChange }): ReactNode {
  const device = useDevice();
  const navigation = useNavigation();
  const { once } = useSingleFlight();
  const [choosing, setChoosing] = useState(false);
  const { label, animalId, replaceable } = change;
  const attempt = (title: string, work: () => Promise<void>) => () =>
    once(work).catch((error: unknown) => inform(title, messageOf(error)));

  const resend = attempt("Can't send it again", async () => {
    const plan = await device.resend(change);
    if (!plan.ok) throw new Error(plan.problems.map(({ message }) => message).join('\n'));
  });
  const discard = attempt("Can't discard it", async () => {
    const message = `${label}\nThis can't be undone.`;
    const question = { title: 'Discard this change?', message, confirmLabel: 'Discard' };
    if (await confirm({ ...question, danger: true })) await device.discard(change);
  });

  const replace = (id: string | null): void =>
    void attempt("Can't change it", () => device.replaceMissing(change, id))();

  const button = (name: string, onPress: () => void): ReactNode => (
    <PillButton
      kind={name === 'Discard' ? 'danger-outlined' : 'outlined'}
      label={name}
      accessibilityLabel={`${name}: ${label}`}
      onPress={onPress}
    />
  );
  return (
    <Cluster style={{ paddingVertical: space.sm }}>
      {change.canResend && button('Send again', resend)}
      {replaceable && button(`Choose ${replaceable}`, () => setChoosing(true))}
      {replaceable && choosing && (
        <ReplacementSheet
          entity={replaceable}
          onChange={replace}
          onClose={() => setChoosing(false)}
        />
      )}
      {animalId && button('Open animal', () => navigation.navigate('AnimalDetail', { animalId }))}
      {button('Discard', discard)}
    </Cluster>
  );
}

export function ChangeItem({ change }: { readonly change: ListedChange }): ReactNode {
  const { state, label, createdAt, attempts, reason, missing, needsUser } = change;
  const facts = [
    createdAt !== null && formatMoment(createdAt),
    attempts > 0 && counted(attempts, 'attempt'),
  ];
  return (
    <ListItem title={label} testID="listed-change">
      <Cluster>
        <StatusBadge label={missing ? 'Needs action' : STATE_NAMES[state]} danger={needsUser} />
        <AppText variant="meta">{facts.filter(Boolean).join(' · ')}</AppText>
      </Cluster>
      {!!reason && !missing && (
        <AppText selectable variant="label" tone={needsUser ? 'danger' : 'muted'}>
          {reason.slice(0, LONGEST_REASON)}
        </AppText>
      )}
      {state !== 'queued' && <AppText variant="meta">{change.advice}</AppText>}
      {state !== 'queued' && <Fixes change={change} />}
    </ListItem>
  );
}
