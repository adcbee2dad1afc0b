import type { HerdAnimal } from '@tallybook/core';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText, Icon, LongList, Tappable } from '@/components';
import { useLiveHerd, useSelectionStore } from '@/state';
import { space, themedStyles, useTextWidth } from '@/theme';

import { useIsDrawn } from '../use-is-drawn';
import { TABLE_COLUMNS, type TableColumn } from './table-columns';
import { useAnimalRow, type RowProps } from './use-animal-row';
import { useListTop } from './use-list-top';
import type { Listed, ViewProps } from './use-listed-animals';

/** Rows are for a mouse, and so lower than a thumb would need. */
const ROW_HEIGHT = 30;
const TICK = 20;
/** The window that has room for every column beside an animal's page. */
const WIDE_WINDOW = 1340;

interface Props extends ViewProps {
  readonly listed: Listed;
  readonly chosenId: string | undefined;
  readonly empty: ReactElement;
  readonly onOpen: (animalId: string) => void;
}

/** The herd at a desk. A click on a heading sorts by it, and a second click turns it round. */
export function AnimalTable({ listed, chosenId, empty, onOpen, ...sorting }: Props): ReactNode {
  const styles = useStyles();
  const herd = useLiveHerd();
  const showsFlags = useIsDrawn();
  const top = useListTop<HerdAnimal>(listed.asked);
  const selecting = useSelectionStore(({ ids }) => ids !== null);
  const hasRoom = useTextWidth() >= WIDE_WINDOW || !chosenId;
  const statusFlex = chosenId ? 14 : 30;
  const columns = TABLE_COLUMNS.filter(({ isSpare }) => hasRoom || !isSpare);
  return (
    <>
      <View style={[styles.row, styles.headings]}>
        {selecting && <View style={styles.tick} />}
        {columns.map((column) => (
          <Heading key={column.by} column={column} {...sorting} />
        ))}
        <AppText variant="label" tone="muted" style={[styles.cell, { flex: statusFlex }]}>
          Status
        </AppText>
      </View>
      <LongList
        {...top}
        testID="herd-list"
        data={listed.animals}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => (
          <Row
            animal={item}
            note={listed.notes.get(item.id)}
            isChosen={item.id === chosenId}
            {...{ herd, showsFlags, columns, statusFlex, onOpen }}
          />
        )}
        ListEmptyComponent={empty}
      />
    </>
  );
}

function Heading({
  column,
  view,
  onChange,
}: ViewProps & { readonly column: TableColumn }): ReactNode {
  const styles = useStyles();
  const { by, title, flex, isNumber = false } = column;
  const isSorted = view.order.by === by;
  const { descending } = view.order;
  return (
    <View style={[styles.cell, { flex }]}>
      <Tappable
        aria-label={
          isSorted ? `${title}, sorted ${descending ? 'down' : 'up'}` : `Sort by ${title}`
        }
        style={[styles.heading, isNumber && styles.numberHeading]}
        onPress={() =>
          onChange({ ...view, order: { by, descending: isSorted ? !descending : isNumber } })
        }
      >
        <AppText variant="label" tone={isSorted ? 'text' : 'muted'} numberOfLines={1}>
          {title}
        </AppText>
        {isSorted && <Icon name={descending ? 'arrow-down' : 'arrow-up'} size={14} />}
      </Tappable>
    </View>
  );
}

interface TableRowProps extends RowProps {
  readonly columns: readonly TableColumn[];
  readonly statusFlex: number;
  readonly isChosen: boolean;
}

function Row({ columns, statusFlex, isChosen, ...props }: TableRowProps): ReactNode {
  const styles = useStyles();
  const { press, ticked, isLosing, isReady, status, warnings, remarks } = useAnimalRow(props);
  const said = [...warnings, ...remarks];
  return (
    <Tappable {...press} style={[styles.row, (isChosen || ticked) && styles.chosen]}>
      {ticked !== undefined && (
        <View style={styles.tick}>
          <Icon name={ticked ? 'checkbox-marked' : 'checkbox-blank-outline'} size={TICK} />
        </View>
      )}
      {columns.map(({ by, flex, isNumber, text }) => (
        <AppText
          key={by}
          variant={by === 'tag' ? 'label' : 'meta'}
          tone={by === 'recentGain' && isLosing ? 'danger' : 'text'}
          style={[styles.cell, { flex }, isNumber && styles.number]}
        >
          {text(props.animal, props.herd)}
        </AppText>
      ))}
      <AppText
        variant={isReady || said.length > 0 ? 'label' : 'meta'}
        tone={warnings.length > 0 ? 'danger' : undefined}
        numberOfLines={1}
        style={[styles.cell, { flex: statusFlex }]}
      >
        {(status === 'Active' && said.length > 0 ? said : [status, ...said]).join(' · ')}
      </AppText>
    </Tappable>
  );
}

const useStyles = themedStyles((palette) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: ROW_HEIGHT,
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderBottomColor: palette.hairline,
  },
  headings: { borderBottomColor: palette.outline },
  heading: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'flex-start',
    minHeight: ROW_HEIGHT,
    minWidth: 0,
  },
  numberHeading: { flexDirection: 'row-reverse' },
  chosen: { backgroundColor: palette.tile },
  tick: { width: TICK + space.xs },
  cell: { paddingHorizontal: space.sm },
  number: { textAlign: 'right' },
}));
