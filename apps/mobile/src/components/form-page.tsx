import type { ComponentProps, ReactNode } from 'react';

import { Page } from './page';
import { SaveFooter } from './save-footer';

interface Props {
  readonly title: string;
  readonly subtitle?: string;
  readonly form: ComponentProps<typeof SaveFooter>['command'];
  readonly onSave: () => void;
  readonly children: ReactNode;
}

export function FormPage({ form, onSave, ...page }: Props): ReactNode {
  return <Page back footer={<SaveFooter command={form} onSave={onSave} />} {...page} />;
}
