import { farmTables, type ExportSource } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { AppText, Column, Notice, PillButton, ProgressLine } from '@/components';
import { saveFile } from '@/platform/save-file';
import type { SheetFiles } from '@/platform/sheet-files';
import { useTask } from '@/shared/use-task';

interface Props {
  readonly source: ExportSource;
  readonly files: SheetFiles;
}

export function ExportWorkbook({ source, files }: Props): ReactNode {
  const { busy, failure, start } = useTask();
  const [percent, setPercent] = useState(0);
  const save = async (): Promise<void> => {
    setPercent(0);
    const content = await files.workbook(farmTables(source), (done, total) =>
      setPercent(Math.floor((100 * done) / total)),
    );
    await saveFile({ name: `tallybook-farm-${source.today}.xlsx`, type: content.type, content });
  };

  return (
    <Column gap="sm">
      {busy ? (
        <ProgressLine label={`Making the workbook… ${percent}%`} fraction={percent / 100} />
      ) : (
        <PillButton
          icon="file-excel-outline"
          label="Whole farm as a workbook"
          onPress={() => void start(save)}
        />
      )}
      {!!failure && <Notice danger message={failure} />}
      <AppText variant="meta">
        The herd list with its figures, and every record. A new farm can import it whole.
      </AppText>
    </Column>
  );
}
