import type { HerdAnimal } from '@tallybook/core';
import type { ReactNode } from 'react';

import { IconButton, ListItem } from '@/components';

import { useChute } from './flow/use-chute';

interface Props {
  readonly eid: string;
  readonly animal: HerdAnimal | null | undefined;
}

/** An unknown EID on its way to an animal of the herd. */
export function HeldEid({ eid, animal }: Props): ReactNode {
  const { keys } = useChute();
  return (
    <ListItem
      title={`EID ${eid}`}
      meta={
        animal ? `Saving attaches it to ${animal.tag}` : 'Type the tag of the animal that has it'
      }
      action={
        <IconButton chute icon="close" label="Don't attach this EID" onPress={() => keys.clear()} />
      }
    />
  );
}
