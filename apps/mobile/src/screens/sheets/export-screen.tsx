import {
  counted,
  herdListTable,
  recordTable,
  RECORD_SHEETS,
  SHEET_ENTITIES,
  SHEET_LIMITS,
  tableToCsv,
  type ExportTable,
} from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, Icon, ListItem, Notice, Page, ProgressLine, Section } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { saveFile } from '@/platform/save-file';
import { sheetFiles } from '@/platform/sheet-files';
import { PartialHerdNotice } from '@/shared/partial-herd-notice';
import { useExportSource } from '@/shared/use-export-source';
import { useTask } from '@/shared/use-task';

import { ExportWorkbook } from './export-workbook';

/** Without it, Excel takes a UTF-8 file for Windows-1252. Shared text needs none. */
const BYTE_ORDER_MARK = sheetFiles ? '\ufeff' : '';

export function ExportScreen({ route, navigation }: ScreenProps<'Export'>): ReactNode {
  const source = useExportSource();
  const animalIds = route.params?.animalIds;
  const { busy, failure, start } = useTask();

  const saveCsv = (table: ExportTable): Promise<void> =>
    saveFile({
      name: `tallybook-${table.name.toLowerCase().replace(/ /g, '-')}-${source.today}.csv`,
      type: 'text/csv',
      content: BYTE_ORDER_MARK + tableToCsv(table),
    });
  // A table is made only when it is asked for, as it reads the whole farm's history.
  const csvItem = (title: string, table: () => ExportTable, meta?: string): ReactNode => (
    <ListItem
      key={title}
      title={title}
      meta={meta}
      trailing={
        <Icon name={sheetFiles ? 'download-outline' : 'share-variant-outline'} tone="muted" />
      }
      accessibilityLabel={[`Export ${title} as CSV`, meta].filter(Boolean).join(', ')}
      onPress={() => void start(() => saveCsv(table()))}
    />
  );

  return (
    <Page
      title="Export"
      subtitle="Includes records not yet synced"
      back
      footer={
        busy ? (
          <ProgressLine label="Exporting…" />
        ) : (
          !!failure && <Notice danger message={failure} />
        )
      }
    >
      <PartialHerdNotice />
      {sheetFiles && <ExportWorkbook source={source} files={sheetFiles} />}
      <Section title="Lists">
        {csvItem(
          animalIds ? 'Herd list as filtered' : 'Herd list',
          () => herdListTable(source, animalIds),
          `${counted((animalIds ?? source.herd.animals).length, 'animal')}, with ADG`,
        )}
        <ListItem
          title="Treatment record"
          meta="To print, for a pen or a sale"
          chevron
          onPress={() => navigation.navigate('TreatmentRecord', { animalIds })}
        />
      </Section>
      <Section title="One kind of record, as CSV">
        {SHEET_ENTITIES.map((entity) =>
          csvItem(RECORD_SHEETS[entity].name, () => recordTable(source, entity)),
        )}
      </Section>
      <AppText variant="meta">
        {sheetFiles
          ? 'A spreadsheet may drop the leading zeros of tags when it opens a CSV file. The workbook keeps them.'
          : `A phone shares CSV as text, up to ${SHEET_LIMITS.sharedCharacters / 1000} thousand characters (about 1,000 rows). For more, or for the whole farm as a workbook, open Tallybook in a browser.`}
      </AppText>
    </Page>
  );
}
