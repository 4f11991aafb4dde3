/** An export goes on when its screen is left, so that a long one keeps nobody from selling. */
import type { Shop } from '@shop-ledger/client';
import { exportWorkbook, type ExportedFile, type ExportRequest } from '@shop-ledger/client/export';

export type ExportStage =
  | { name: 'idle' }
  | { name: 'working'; request: ExportRequest; percent: number }
  | { name: 'ready'; file: ExportedFile }
  | { name: 'failed'; reason: 'tooLong' | 'notMade' };

const IDLE: ExportStage = { name: 'idle' };

export class ExportJob {
  private stage = IDLE;
  private running: AbortController | undefined;
  private readonly listeners = new Set<() => void>();

  constructor(private readonly shop: Shop) {}

  readonly current = (): ExportStage => this.stage;

  readonly subscribe = (listener: () => void): (() => void) => {
    this.listeners.add(listener);
    return () => void this.listeners.delete(listener);
  };

  /** Gives the stage that it ended in. */
  async start(request: ExportRequest): Promise<ExportStage> {
    this.running?.abort();
    const { signal } = (this.running = new AbortController());
    const onProgress = (share: number): void => {
      const percent = Math.floor(share * 100);
      if (!signal.aborted && this.stage.name === 'working' && percent > this.stage.percent) {
        this.show({ ...this.stage, percent });
      }
    };
    this.show({ name: 'working', request, percent: 0 });
    let end: ExportStage = { name: 'failed', reason: 'notMade' };
    try {
      const made = await exportWorkbook(this.shop, { ...request, signal, onProgress });
      if (made.ok) end = { name: 'ready', file: made.value };
      else if (made.code === 'period_too_long') end = { ...end, reason: 'tooLong' };
    } catch (error) {
      if (!signal.aborted) console.error(error);
    }
    if (signal.aborted) return IDLE;
    this.show(end);
    return end;
  }

  /** The file has been handed over. Another export may have begun since. */
  release(file: ExportedFile): void {
    if (this.stage.name === 'ready' && this.stage.file === file) this.show(IDLE);
  }

  clear(): void {
    this.running?.abort();
    this.show(IDLE);
  }

  private show(stage: ExportStage): void {
    this.stage = stage;
    for (const listener of [...this.listeners]) listener();
  }
}
