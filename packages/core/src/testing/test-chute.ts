import { advance } from '../chute/machine';
import { WEIGHING_ONLY, type PassSetup } from '../chute/pass-setup';
import { openChute, type ChuteEvent, type ChuteState, type KeyEvent } from '../chute/state';
import type { TestFarm } from './test-farm';

/** A chute whose saves go straight into a farm in memory. */
export class TestChute {
  state: ChuteState = openChute(WEIGHING_ONLY);

  constructor(
    readonly farm: TestFarm,
    setup: Partial<PassSetup> = {},
    private readonly machine: typeof advance = advance,
  ) {
    this.send({ type: 'setUp', changes: setup });
  }

  send(event: ChuteEvent): void {
    const { state, save } = this.machine(this.state, event, this.farm.context);
    this.state = state;
    if (!save) return;
    this.farm.save(save);
    this.send({ type: 'stored', online: false });
  }

  /** `\n` is Enter. */
  keys(text: string, from: KeyEvent['from'] = 'wire'): void {
    for (const key of text) this.send({ type: 'key', key: key === '\n' ? 'Enter' : key, from });
  }

  /** Each text and an Enter, from a keyboard or a reader. */
  enter(...texts: string[]): void {
    for (const text of texts) this.keys(`${text}\n`);
  }

  get choices(): string[] {
    return this.state.stop?.choices.map(({ label }) => label) ?? [];
  }

  choose(label: string): void {
    const choice = this.state.stop?.choices.find((offered) => offered.label === label);
    if (!choice) throw new Error(`"${label}" is not among: ${this.choices.join(', ')}`);
    this.send({ type: 'choose', action: choice.action });
  }
}
