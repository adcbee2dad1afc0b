import { WHOLE_FORM } from '@tallybook/core';
import type { ReactNode } from 'react';

import { AppText, Notice, Page, PillButton } from '@/components';
import { useLeaveGuard, type Form } from '@/state';

interface Props {
  readonly title: string;
  readonly subtitle?: string;
  readonly form: Pick<Form<object>, 'problems' | 'busy' | 'dirty' | 'hasLeft'>;
  /** Whether leaving asks first. By default it does once any field has changed. */
  readonly unsaved?: boolean;
  /** Stays in view above the Save button. */
  readonly summary?: ReactNode;
  readonly saveLabel?: string;
  readonly saveDisabled?: boolean;
  readonly onSave: () => void;
  readonly children: ReactNode;
}

/** A screen that is one form. The field at fault may be out of view, so the footer tells of it. */
export function FormPage(props: Props): ReactNode {
  const { form, unsaved, summary, saveLabel = 'Save', saveDisabled, onSave, ...page } = props;
  useLeaveGuard(unsaved ?? form.dirty, form.hasLeft);
  const whole = form.problems[WHOLE_FORM];
  const footer = (
    <>
      {summary}
      {whole ? (
        <Notice danger message={whole} />
      ) : (
        Object.keys(form.problems).length > 0 && (
          <AppText variant="label" tone="danger" centered>
            Not saved. See the field in red.
          </AppText>
        )
      )}
      <PillButton label={saveLabel} busy={form.busy} disabled={saveDisabled} onPress={onSave} />
    </>
  );
  return <Page back footer={footer} {...page} />;
}
