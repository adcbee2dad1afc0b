import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Cluster } from '@/components';
import { roomForText } from '@/theme';

/** Two fields side by side, or one above the other when the text is large. */
export function FieldPair({ children }: { readonly children: [ReactNode, ReactNode] }): ReactNode {
  const half = { flexGrow: 1, flexShrink: 1, flexBasis: roomForText(130) };
  return (
    <Cluster style={{ alignItems: 'flex-start' }}>
      <View style={half}>{children[0]}</View>
      <View style={half}>{children[1]}</View>
    </Cluster>
  );
}
