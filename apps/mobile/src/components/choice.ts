import type { IconName } from './icon';
import type { LabelledProps } from './labelled';

export interface Choice<Value> {
  readonly value: Value;
  readonly label: string;
  /** A second line, in a sheet. */
  readonly meta?: string;
  readonly icon?: IconName;
}

/** What chips, segments and the select field share: one choice out of several. */
export interface OneOfProps<Value> extends LabelledProps {
  readonly choices: readonly Choice<Value>[];
  readonly value: Value | null | undefined;
  readonly onChange: (value: Value) => void;
  readonly chute?: boolean;
}
