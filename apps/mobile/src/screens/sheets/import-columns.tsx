import type { AskedQuestion, ImportPreview } from '@tallybook/core';
import { useState, type ReactNode } from 'react';
import { ScrollView, View } from 'react-native';

import { AppText, ChoiceSheet, Column, Icon, Tappable } from '@/components';
import { ShortList } from '@/shared/short-list';
import { radius, roomForText, space, themedStyles } from '@/theme';

import type { OnAnswer, QuestionProps } from './import-questions';

interface Props {
  readonly preview: ImportPreview;
  readonly onAnswer: OnAnswer;
}

const LEFT_OUT_NAMED = 8;
const isLeftOut = ({ answer }: AskedQuestion): boolean => answer === 'ignore';

/** Each table's first rows, under what its columns are taken to hold. A tap changes one. */
export function ImportColumns({ preview, onAnswer }: Props): ReactNode {
  const columns = preview.questions.filter(({ kind }) => kind === 'column');
  const sheets = [...new Set(columns.map(({ sheet }) => sheet))];
  return (
    <ShortList title="Columns: tap one to change it" items={sheets} shown={2}>
      {(sheet) => (
        <ColumnTable
          columns={columns.filter((column) => column.sheet === sheet)}
          onAnswer={onAnswer}
        />
      )}
    </ShortList>
  );
}

interface TableProps extends Pick<Props, 'onAnswer'> {
  readonly columns: readonly AskedQuestion[];
}

/** The columns that count come first, as a phone shows only three or four. */
function ColumnTable({ columns, onAnswer }: TableProps): ReactNode {
  const styles = useStyles();
  const leftOut = columns.filter(isLeftOut);
  const names = leftOut.slice(0, LEFT_OUT_NAMED).map(({ subject }) => subject);
  const more = leftOut.length - names.length;
  return (
    <Column gap="xs" style={styles.table}>
      {!!columns[0]?.sheet && <AppText variant="strong">{columns[0].sheet}</AppText>}
      <ScrollView horizontal contentContainerStyle={styles.columns}>
        {[...columns.filter((column) => !isLeftOut(column)), ...leftOut].map((column) => (
          <ColumnCells key={column.id} question={column} onAnswer={onAnswer} />
        ))}
      </ScrollView>
      {names.length > 0 && (
        <AppText variant="meta">{`Not imported: ${names.join(', ')}${more > 0 ? ` and ${more} more` : ''}`}</AppText>
      )}
    </Column>
  );
}

function ColumnCells({ question, onAnswer }: QuestionProps): ReactNode {
  const { id, sheet, subject, cells = [], options = [], answer } = question;
  const styles = useStyles();
  const [open, setOpen] = useState(false);
  const role = options.find(({ value }) => value === answer)?.label ?? 'Not known';
  const tone = isLeftOut(question) ? 'muted' : 'text';
  const [roleTone, roleStyle] =
    answer === null
      ? (['danger', styles.open] as const)
      : isLeftOut(question)
        ? (['muted', null] as const)
        : (['background', styles.used] as const);
  return (
    <>
      <Tappable
        aria-label={`Column ${[sheet, subject].filter(Boolean).join(': ')}: ${role}`}
        onPress={() => setOpen(true)}
        style={styles.column}
      >
        <View style={[styles.role, roleStyle]}>
          <AppText variant="label" tone={roleTone} numberOfLines={1}>
            {role}
          </AppText>
          <Icon name="chevron-down" size={16} tone={roleTone} />
        </View>
        {[subject, ...cells].map((cell, row) => (
          <AppText
            key={row}
            variant={row === 0 ? 'label' : 'meta'}
            tone={tone}
            numberOfLines={1}
            style={styles.cell}
          >
            {cell || '\u00a0'}
          </AppText>
        ))}
      </Tappable>
      {open && (
        <ChoiceSheet
          title={`What does ${subject} hold?`}
          choices={options}
          value={answer}
          onChange={(value) => onAnswer({ [id]: value })}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}

const useStyles = themedStyles((palette) => ({
  table: { paddingBottom: space.sm },
  columns: { gap: space.xs },
  column: {
    maxWidth: roomForText(180),
    justifyContent: 'flex-start',
    borderRadius: radius.md,
    backgroundColor: palette.tile,
  },
  role: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: space.xs,
    padding: space.sm,
    borderWidth: 1,
    borderColor: palette.outline,
    borderRadius: radius.md,
  },
  used: { borderColor: palette.text, backgroundColor: palette.text },
  open: { borderColor: palette.danger, backgroundColor: palette.background },
  cell: { paddingHorizontal: space.sm, paddingVertical: space.xs },
}));
