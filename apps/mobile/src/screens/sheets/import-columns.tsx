import type { AskedQuestion, ImportPreview } from '@tallybook/core';
import { useState, type ReactNode } from 'react';

import { AppText, ChoiceSheet, ListItem } from '@/components';
import { ShortList } from '@/shared/short-list';

import type { OnAnswer } from './import-questions';

interface Props {
  readonly preview: ImportPreview;
  readonly onAnswer: OnAnswer;
}

/** What each column is taken to hold. A tap sets it by hand. */
export function ImportColumns({ preview, onAnswer }: Props): ReactNode {
  const columns = preview.questions.filter(({ kind }) => kind === 'column');
  return (
    <>
      <ShortList title="Columns" items={columns} shown={16}>
        {(column) => <ColumnItem column={column} onAnswer={onAnswer} />}
      </ShortList>
      <ShortList title="Weigh days" items={preview.weighDays} shown={6}>
        {(day) => <AppText variant="meta">{day}</AppText>}
      </ShortList>
    </>
  );
}

function ColumnItem({
  column,
  onAnswer,
}: {
  readonly column: AskedQuestion;
  readonly onAnswer: OnAnswer;
}): ReactNode {
  const { id, sheet, subject, prompt, example, options = [], answer } = column;
  const [open, setOpen] = useState(false);
  const name = [sheet, subject].filter(Boolean).join(': ');
  const role = options.find(({ value }) => value === answer)?.label;
  const tone = answer === 'ignore' ? 'muted' : 'text';
  return (
    <>
      <ListItem
        title={name}
        tone={tone}
        meta={example}
        trailing={
          <AppText variant="label" tone={tone}>
            {role}
          </AppText>
        }
        chevron
        accessibilityLabel={`Column ${name}: ${role}`}
        onPress={() => setOpen(true)}
      />
      {open && (
        <ChoiceSheet
          title={prompt}
          choices={options}
          value={answer}
          onChange={(value) => onAnswer(id, value)}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}
