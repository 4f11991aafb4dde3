import type { Clock, Unlock } from '@shop-ledger/client';

/** `away`: the app is out of sight, and not yet locked. `refused`: it is locked, and an unlock has failed. */
export type LatchState = 'open' | 'away' | 'locked' | 'refused';

/** Says when the app locks and opens. It starts locked, and counts for nothing while the setting is off. */
export class Latch {
  state: LatchState = 'locked';
  private leftAt: number | undefined;
  private prompts = 0;

  constructor(
    private readonly clock: Pick<Clock, 'now'>,
    private readonly show: (state: LatchState) => void,
  ) {}

  /** A phone whose screen lock is gone opens: there is nothing to ask for, and removing it took the PIN. */
  async ask(unlock: Unlock): ReturnType<Unlock> {
    this.prompts += 1;
    try {
      const answer = await unlock();
      if (answer !== 'refused') this.become('open');
      else if (this.state === 'locked') this.become('refused');
      return answer;
    } finally {
      this.prompts -= 1;
    }
  }

  lock(): void {
    this.become('locked');
  }

  left(): void {
    // Before Android 11 the PIN is typed in another app, and coming back from it must not ask again.
    if (this.prompts > 0 && this.state !== 'open') return;
    this.leftAt = this.clock.now();
    if (this.state === 'open') this.become('away');
  }

  /** True if the unlock is to be asked for. A short absence is a share sheet, a permission or a file picker. */
  returned(graceMs: number): boolean {
    if (this.leftAt === undefined) return false;
    const awayMs = this.clock.now() - this.leftAt;
    this.leftAt = undefined;
    if (this.state === 'away') this.become(awayMs >= 0 && awayMs < graceMs ? 'open' : 'locked');
    return this.state !== 'open';
  }

  private become(state: LatchState): void {
    this.state = state;
    this.show(state);
  }
}
