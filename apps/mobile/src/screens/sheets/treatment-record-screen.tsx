import {
  counted,
  formatDay,
  penLabel,
  readTypedDay,
  salesOf,
  treatmentRecordPage,
  treatmentsOf,
} from '@tallybook/core';
import type { Day, Herd, HerdAnimal, TreatedAnimal } from '@tallybook/core';
import { useMemo, useState, type JSX, type ReactNode } from 'react';

import {
  EmptyState,
  FigureTiles,
  ListItem,
  Page,
  SelectField,
  StatusBadge,
  TextField,
} from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import type { PrintJob } from '@/platform/print';
import { FieldPair } from '@/shared/field-pair';
import { PartialHerdNotice } from '@/shared/partial-herd-notice';
import { PrintButton } from '@/shared/print-button';
import { ShortList } from '@/shared/short-list';
import { useExportSource } from '@/shared/use-export-source';
import { useFarm, useForm } from '@/state';

const WHOLE_FARM = 'farm';

interface Scope {
  readonly value: string;
  readonly label: string;
  readonly animals: readonly HerdAnimal[];
}

/** What can be printed: the animals passed in, the farm, each pen that has any, and each day's sale. */
function scopesOf(herd: Herd, animalIds: readonly string[] = []): Scope[] {
  const chosen = animalIds.flatMap((id) => herd.animal(id) ?? []);
  const active = herd.animals.filter(({ status }) => status === 'active');
  return [
    {
      value: 'chosen',
      label: chosen.length === 1 ? `Animal ${chosen[0]?.tag}` : 'Chosen animals',
      animals: chosen,
    },
    { value: WHOLE_FARM, label: 'Whole farm', animals: herd.animals },
    ...herd.list('pen').map(({ id, name }) => ({
      value: id,
      label: penLabel(name),
      animals: active.filter(({ penId }) => penId === id),
    })),
    ...salesOf(herd).map(({ date, animals }) => ({
      value: date,
      label: `Sale of ${formatDay(date)}`,
      animals,
    })),
  ].filter(({ animals }) => animals.length > 0);
}

function unreadable(typed: string, today: Day): string | undefined {
  const isFine = typed.trim() === '' || readTypedDay(typed) !== null;
  return isFine ? undefined : `Write the date year first, like ${today}`;
}

const ANY_DATE = { placeholder: 'Any date', keyboardType: 'numbers-and-punctuation' } as const;

export function TreatmentRecordScreen({
  route: { params },
}: ScreenProps<'TreatmentRecord'>): ReactNode {
  const source = useExportSource();
  const farm = useFarm().name;
  // The compiler keeps no result that is read both before and after a hook.
  const scopes = useMemo(
    () => scopesOf(source.herd, params?.animalIds),
    [source.herd, params?.animalIds],
  );
  const [chosen, setChosen] = useState(
    params?.penId ?? (scopes.find(({ value }) => value !== WHOLE_FARM) ?? scopes[0])?.value,
  );
  const scope = scopes.find(({ value }) => value === chosen);
  const form = useForm({ from: '', to: '' });
  const [from, to] = [readTypedDay(form.values.from), readTypedDay(form.values.to)];
  const fromError = unreadable(form.values.from, source.today);
  const isBackwards = from !== null && to !== null && to < from;
  const toError = isBackwards
    ? "It can't be before From"
    : unreadable(form.values.to, source.today);
  const treated = useMemo(() => {
    const all = treatmentsOf(scope?.animals ?? [], source.today, { from, to });
    // The farm's record would otherwise name every animal that it ever had.
    const isListed = ({ treatments, withdrawal, animal }: TreatedAnimal): boolean =>
      treatments.length > 0 || (withdrawal !== null && !animal.exit);
    return scope?.value === WHOLE_FARM ? all.filter(isListed) : all;
  }, [scope, source.today, from, to]);
  const held = treated.filter(({ withdrawal }) => withdrawal);
  const heldFirst = [...held, ...treated.filter(({ withdrawal }) => !withdrawal)];

  const page = (): PrintJob => {
    const heading = { farm, scope: scope?.label ?? '' };
    const html = treatmentRecordPage(source, heading, treated, { from, to });
    return { html, title: 'Treatment record', landscape: true };
  };
  const canPrint = scope && !fromError && !toError;

  return (
    <Page
      title="Treatment record"
      back
      footer={<PrintButton label="Print or save as PDF" page={page} disabled={!canPrint} />}
    >
      <PartialHerdNotice />
      {scopes.length === 0 ? (
        <EmptyState
          icon="needle"
          title="No animals yet"
          message="Add or import animals, and their vaccinations are listed here by pen and by sale."
        />
      ) : (
        <SelectField
          label="Pen or sale"
          choices={scopes.map(({ value, label, animals }) => ({
            value,
            label,
            meta: counted(animals.length, 'animal'),
          }))}
          value={chosen}
          onChange={setChosen}
        />
      )}
      {scope && (
        <FieldPair>
          <TextField label="From" {...ANY_DATE} {...form.text('from')} error={fromError} />
          <TextField label="To" {...ANY_DATE} {...form.text('to')} error={toError} />
        </FieldPair>
      )}
      {scope && (
        <FigureTiles
          figures={[
            { label: 'Animals', value: String(treated.length) },
            { label: 'In withdrawal', value: String(held.length), danger: held.length > 0 },
          ]}
        />
      )}
      <ShortList title="Treatments" items={heldFirst} shown={25}>
        {treatedItem}
      </ShortList>
    </Page>
  );
}

function treatedItem({ animal, treatments, withdrawal }: TreatedAnimal): JSX.Element {
  const lines = treatments.map(({ vaccine, date }) => `${vaccine}, ${formatDay(date)}`);
  return (
    <ListItem
      title={animal.tag}
      meta={lines.join('\n') || 'None recorded'}
      trailing={
        withdrawal && (
          <StatusBadge danger label={`In withdrawal until ${formatDay(withdrawal.until)}`} />
        )
      }
    />
  );
}
