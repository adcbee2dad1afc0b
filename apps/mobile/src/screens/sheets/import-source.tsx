import { readText, type Table } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { AppText, Notice, Page, PillButton, ProgressLine, TextField } from '@/components';
import { sheetFiles } from '@/platform/sheet-files';
import { useTask } from '@/shared/use-task';

import { PastImports } from './past-imports';

export interface Source {
  readonly name: string;
  readonly tables: readonly Table[];
}

interface Props {
  readonly pasted: string;
  readonly onPaste: (text: string) => void;
  readonly onRead: (source: Source) => void;
}

/** A text box would crawl with more than this in it, so a longer paste goes straight to the preview. */
const LONGEST_SHOWN = 50_000;

export function ImportSource({ pasted, onPaste, onRead }: Props): ReactNode {
  const { busy, failure, start } = useTask();
  const [fileName, setFileName] = useState<string | null>(null);

  const readPasted = (text: string): void => {
    setFileName(null);
    void start(() => onRead({ name: 'Pasted cells', tables: [readText(text)] }));
  };
  const readFile = async (files: NonNullable<typeof sheetFiles>): Promise<void> => {
    const file = await files.choose();
    if (!file) return;
    setFileName(file.name);
    await start(async () => onRead({ name: file.name, tables: await files.read(file) }));
  };
  const files = sheetFiles;

  return (
    <Page
      title="Import"
      subtitle="From a spreadsheet or a scale"
      back
      footer={
        busy ? (
          <ProgressLine label="Reading…" />
        ) : (
          <PillButton
            label="Preview"
            disabled={pasted.trim() === ''}
            onPress={() => readPasted(pasted)}
          />
        )
      }
    >
      <AppText tone="muted">
        Bring in weights, vaccinations or moves as they are, with no tidying. You see what was
        understood before anything is saved.
      </AppText>
      {files && (
        <PillButton
          kind="outlined"
          icon="file-table-outline"
          label="Choose a file"
          onPress={() => void readFile(files)}
        />
      )}
      {fileName !== null && !!failure && <Notice danger title={fileName} message={failure} />}
      <TextField
        label="Paste cells"
        multiline
        autoCapitalize="none"
        placeholder={'Tag, Date, Weight (kg)\n0042, 2026-03-14, 320'}
        hint={`Copy them with their headings.${files ? ' A file can be CSV, TSV or .xlsx.' : ' To choose a file, open Tallybook in a browser.'}`}
        error={fileName === null ? failure : undefined}
        value={pasted}
        onChangeText={(text) => (text.length > LONGEST_SHOWN ? readPasted(text) : onPaste(text))}
      />
      <PastImports />
    </Page>
  );
}
