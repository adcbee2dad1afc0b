import {
  counted,
  formatDay,
  penLabel,
  salesOf,
  treatmentRecordPage,
  treatmentsOf,
} from '@tallybook/core';
import type { Herd, HerdAnimal, TreatedAnimal } from '@tallybook/core';
import { useMemo, useState, type JSX, type ReactNode } from 'react';

import {
  EmptyState,
  FigureTiles,
  ListItem,
  Notice,
  Page,
  PillButton,
  SelectField,
  StatusBadge,
} from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { printPage } from '@/platform/print';
import { PartialHerdNotice } from '@/shared/partial-herd-notice';
import { ShortList } from '@/shared/short-list';
import { useExportSource } from '@/shared/use-export-source';
import { useTask } from '@/shared/use-task';
import { useFarm } from '@/state';

interface Scope {
  readonly value: string;
  readonly label: string;
  readonly animals: readonly HerdAnimal[];
}

/** What can be printed: the animals passed in, each pen that has any, and each day's sale. */
function scopesOf(herd: Herd, animalIds: readonly string[] = []): Scope[] {
  const chosen = animalIds.flatMap((id) => herd.animal(id) ?? []);
  const active = herd.animals.filter(({ status }) => status === 'active');
  return [
    {
      value: 'chosen',
      label: chosen.length === 1 ? `Animal ${chosen[0]?.tag}` : 'Chosen animals',
      animals: chosen,
    },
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

export function TreatmentRecordScreen({
  route: { params },
}: ScreenProps<'TreatmentRecord'>): ReactNode {
  const source = useExportSource();
  const farm = useFarm().name;
  const { busy, failure, start } = useTask();
  // The compiler keeps no result that is read both before and after a hook.
  const scopes = useMemo(
    () => scopesOf(source.herd, params?.animalIds),
    [source.herd, params?.animalIds],
  );
  const [chosen, setChosen] = useState(params?.penId ?? scopes[0]?.value);
  const scope = scopes.find(({ value }) => value === chosen);
  const treated = useMemo(
    () => treatmentsOf(scope?.animals ?? [], source.today),
    [scope, source.today],
  );
  const held = treated.filter(({ withdrawal }) => withdrawal);
  const heldFirst = [...held, ...treated.filter(({ withdrawal }) => !withdrawal)];

  const print = (): Promise<void> => {
    const html = treatmentRecordPage(source, { farm, scope: scope?.label ?? '' }, treated);
    return printPage({ html, title: 'Treatment record', landscape: true });
  };
  // A record that lacks treatments would clear an animal that is still in withdrawal.
  const canPrint = scope && source.herd.records.complete;

  return (
    <Page
      title="Treatment record"
      back
      footer={
        <>
          {!!failure && <Notice danger message={failure} />}
          <PillButton
            icon="printer-outline"
            label="Print or save as PDF"
            disabled={!canPrint}
            busy={busy}
            onPress={() => void start(print)}
          />
        </>
      }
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
