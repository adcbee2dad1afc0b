import {
  counted,
  farmTables,
  herdListTable,
  SHEET_LIMITS,
  toCsv,
  type ExportTable,
} from '@tallybook/core';
import { useMemo, type ReactNode } from 'react';

import { AppText, Icon, ListItem, Notice, Page, PillButton, Section } from '@/components';
import type { ScreenProps } from '@/navigation/routes';
import { saveFile } from '@/platform/save-file';
import { sheetFiles } from '@/platform/sheet-files';
import { PartialHerdNotice } from '@/shared/partial-herd-notice';
import { useExportSource } from '@/shared/use-export-source';
import { useTask } from '@/shared/use-task';

/** Without it, Excel takes a UTF-8 file for Windows-1252. Shared text needs none. */
const BYTE_ORDER_MARK = sheetFiles ? '\ufeff' : '';

export function ExportScreen({ route, navigation }: ScreenProps<'Export'>): ReactNode {
  const source = useExportSource();
  const animalIds = route.params?.animalIds;
  const { busy, failure, start } = useTask();
  const tables = farmTables(source);
  // The compiler would make the list again whenever `busy` changes.
  const herdList = useMemo(() => herdListTable(source, animalIds), [source, animalIds]);

  const fileName = (subject: string, extension: string): string =>
    `tallybook-${subject.toLowerCase().replace(/ /g, '-')}-${source.today}.${extension}`;
  const saveCsv = (table: ExportTable): Promise<void> =>
    saveFile({
      name: fileName(table.name, 'csv'),
      type: 'text/csv',
      content: BYTE_ORDER_MARK + toCsv(table),
    });
  const saveWorkbook = async (): Promise<void> => {
    const content = await sheetFiles?.workbook(tables);
    if (content) await saveFile({ name: fileName('farm', 'xlsx'), type: content.type, content });
  };
  const csvItem = (table: ExportTable, title: string, meta: string): ReactNode => (
    <ListItem
      key={table.name}
      title={title}
      meta={meta}
      trailing={
        <Icon name={sheetFiles ? 'download-outline' : 'share-variant-outline'} tone="muted" />
      }
      accessibilityLabel={`Export ${title} as CSV, ${meta}`}
      onPress={() => void start(() => saveCsv(table))}
    />
  );

  return (
    <Page
      title="Export"
      subtitle="Includes records not yet synced"
      back
      footer={
        (!!failure || sheetFiles) && (
          <>
            {!!failure && <Notice danger message={failure} />}
            {sheetFiles && (
              <PillButton
                icon="file-excel-outline"
                label="Whole farm as a workbook"
                busy={busy}
                onPress={() => void start(saveWorkbook)}
              />
            )}
          </>
        )
      }
    >
      <PartialHerdNotice />
      <Section title="Lists">
        {csvItem(
          herdList,
          animalIds ? 'Herd list as filtered' : 'Herd list',
          `${counted(herdList.size, 'animal')}, with ADG`,
        )}
        <ListItem
          title="Treatment record"
          meta="To print, for a pen or a sale"
          chevron
          onPress={() => navigation.navigate('TreatmentRecord', { animalIds })}
        />
      </Section>
      <Section title="Every record, as CSV">
        {tables.map((table) => csvItem(table, table.name, counted(table.size, 'row')))}
      </Section>
      <AppText variant="meta">
        {sheetFiles
          ? 'A spreadsheet may drop the leading zeros of tags when it opens a CSV file. The workbook keeps them.'
          : `A phone shares CSV as text, up to ${SHEET_LIMITS.sharedCharacters / 1000} thousand characters (about 2,000 rows). For more, or for a workbook, open Tallybook in a browser.`}
      </AppText>
    </Page>
  );
}
