import { formatAdg } from '@tallybook/core';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText, Avatar, StatusBadge, Tappable } from '@/components';
import { space, target, themedStyles } from '@/theme';

import { useAnimalRow, type RowProps } from './use-animal-row';

interface Props extends RowProps {
  /** False under a pen's heading. */
  readonly showsPen: boolean;
  /** Large text leaves no room for the icon, the weight's age or the usual status. */
  readonly largeText: boolean;
}

export function AnimalItem({ showsPen, largeText, ...props }: Props): ReactNode {
  const styles = useStyles();
  const row = useAnimalRow(props);
  const { animal } = props;
  const { ticked, warnings, remarks } = row;
  const selecting = ticked !== undefined;
  return (
    <Tappable {...row.press} style={styles.item}>
      {(selecting || !largeText) && (
        <Avatar
          size={32}
          icon={selecting ? (ticked ? 'check' : 'checkbox-blank-outline') : 'cow'}
          tone={warnings.length > 0 && !selecting ? 'danger' : 'text'}
          filled={ticked}
        />
      )}
      <View style={styles.lines}>
        <View style={styles.line}>
          <AppText variant="strong" style={styles.shrinks}>
            {animal.tag}
          </AppText>
          {(!largeText || row.status !== 'Active') && (
            <StatusBadge label={row.status} filled={row.isReady} />
          )}
          <AppText variant="strong" style={styles.atEnd}>
            {!largeText && !!row.age && (
              <AppText variant="caption" tone="muted">{`${row.age}  `}</AppText>
            )}
            {row.weight}
          </AppText>
        </View>
        <View style={styles.line}>
          {showsPen && (
            <AppText variant="meta" numberOfLines={1} style={styles.shrinks}>
              {row.pen}
            </AppText>
          )}
          {!!row.gain && (
            <AppText variant="meta" tone={row.isLosing ? 'danger' : 'muted'}>
              {row.gain}
            </AppText>
          )}
          <AppText variant="meta" style={styles.atEnd}>
            {formatAdg(animal.adg)}
          </AppText>
        </View>
        {warnings.length > 0 && (
          <AppText variant="label" tone="danger">
            {warnings.join('\n')}
          </AppText>
        )}
        {remarks.length > 0 && (
          <AppText variant="label" numberOfLines={3}>
            {remarks.join('\n')}
          </AppText>
        )}
      </View>
    </Tappable>
  );
}

const useStyles = themedStyles((palette) => ({
  item: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    minHeight: target.chute,
    paddingVertical: space.sm,
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderBottomColor: palette.hairline,
  },
  lines: { flex: 1 },
  line: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
  shrinks: { flexShrink: 1 },
  atEnd: { marginLeft: 'auto' },
}));
