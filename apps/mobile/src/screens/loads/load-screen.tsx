import {
  counted,
  earlierWeightsNote,
  formatDay,
  formatKg,
  formatTotalKg,
  loadKg,
  loadLines,
  loadName,
  loadSheetPage,
  NO_FIGURE,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import {
  ActionTiles,
  AppText,
  EmptyState,
  FigureTiles,
  ListItem,
  Notice,
  Page,
} from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import type { PrintJob } from '@/platform/print';
import { PartialHerdNotice } from '@/shared/partial-herd-notice';
import { PrintButton } from '@/shared/print-button';
import { ShortList } from '@/shared/short-list';
import { useFarm, useLiveHerd } from '@/state';

import { LoadMoney } from './load-money';

export function LoadScreen({ navigation, route }: ScreenProps<'Load'>): ReactNode {
  const { loadId } = route.params;
  const herd = useLiveHerd();
  const farm = useFarm().name;
  const load = herd.records.get('load', loadId);
  const lines = load ? loadLines(herd, load) : [];
  if (!load || lines.length === 0) {
    return (
      <Page back title="Load">
        <EmptyState
          icon="truck-outline"
          title="This load has no animals"
          message="They were taken out of it, or have not reached this phone yet."
        />
      </Page>
    );
  }

  const kg = loadKg(herd, load);
  const animalIds = lines.map(({ animal }) => animal.id);
  const held = lines.filter(({ withdrawals }) => withdrawals.length > 0);
  const sheet = (): PrintJob => ({ html: loadSheetPage(herd, farm, load), title: 'Load sheet' });
  return (
    <Page
      back
      title={loadName(load)}
      subtitle={formatDay(load.date)}
      footer={<PrintButton label="Print the load sheet" page={sheet} />}
    >
      <PartialHerdNotice />
      {held.length > 0 && (
        <Notice
          danger
          icon="needle"
          title={`${counted(held.length, 'animal')} sold in withdrawal`}
        />
      )}
      <FigureTiles
        figures={[
          { label: 'Head', value: String(lines.length) },
          {
            label: load.kind === 'arrival' ? 'Entry weight' : 'Last weight',
            value: kg === null ? NO_FIGURE : formatTotalKg(kg),
            note: kg === null ? undefined : `${formatKg(kg / lines.length)} a head`,
            caution: earlierWeightsNote(herd, load),
          },
        ]}
      />
      <ActionTiles
        actions={[
          {
            label: 'Edit',
            icon: 'pencil-outline',
            onPress: () => navigation.navigate('LoadForm', { loadId }),
          },
          {
            label: 'Show in Herd',
            icon: 'cow',
            onPress: () => navigation.push('Animals', { title: loadName(load), animalIds }),
          },
          {
            label: 'Treatment record',
            icon: 'file-document-outline',
            onPress: () => navigation.navigate('TreatmentRecord', { animalIds }),
          },
        ]}
      />
      <LoadMoney herd={herd} load={load} />
      <ShortList title="Animals" items={[...new Set([...held, ...lines])]} shown={20}>
        {({ animal, weight, withdrawals }) => (
          <ListItem
            chevron
            title={animal.tag}
            meta={weight}
            onPress={() => navigation.push('AnimalDetail', { animalId: animal.id })}
          >
            {withdrawals.map((withdrawal) => (
              <AppText key={withdrawal} variant="label" tone="danger">
                {withdrawal}
              </AppText>
            ))}
          </ListItem>
        )}
      </ShortList>
    </Page>
  );
}
