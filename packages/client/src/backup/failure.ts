import type { Result } from '@shop-ledger/ledger';
import type { ConnectProblem } from '../drive/google';
import { DriveError, type DriveProblem } from '../drive/requests';
import type { OnlineRefusal, Outcome } from '../sync/failure';

type OwnProblem =
  | 'not_a_backup'
  | 'backup_newer'
  | 'backup_cut_off'
  | 'backup_damaged'
  | 'backup_too_large'
  /** None of this phone's keys opens the file, so the code has to be typed. */
  | 'backup_code_needed'
  /** A well-formed recovery code, but not the one that this backup was made with. */
  | 'backup_code_wrong'
  /** The business is on this phone, signed out of, and the code is one that its owner has replaced. */
  | 'backup_signed_out'
  /** A backup would be of no use to an owner who could not open it. */
  | 'recovery_code_unsaved'
  | 'cancelled';

export type BackupProblem = OwnProblem | DriveProblem | ConnectProblem | OnlineRefusal['code'];
export type BackupResult<Value = undefined> = Result<Value, BackupProblem>;

/** How a long job is watched, and stopped. */
export interface Watch {
  /** From 0 to 1. */
  onProgress?: (fraction: number) => void;
  signal?: AbortSignal;
}

class Stopped extends Error {
  constructor(readonly code: BackupProblem) {
    super(code);
  }
}

/** Unwinds a job. Callers never see the throw: `settle` gives them a refusal. */
export function stop(code: BackupProblem): never {
  throw new Stopped(code);
}

/** The watch of one stage of a job, which takes its progress from one fraction to another. */
export const stage = ({ onProgress, signal }: Watch, from: number, to: number): Watch => ({
  signal,
  onProgress: (fraction) => onProgress?.(from + fraction * (to - from)),
});

/** Reports progress, and is where a cancelled job ends. */
export function tick({ onProgress, signal }: Watch, fraction: number): void {
  if (signal?.aborted) stop('cancelled');
  onProgress?.(fraction);
}

export async function settle<Value>(
  job: Promise<Outcome<Value>>,
  { signal }: Watch,
): Promise<BackupResult<Value>> {
  try {
    return await job;
  } catch (error) {
    if (!(error instanceof Stopped || error instanceof DriveError)) throw error;
    return { ok: false, code: signal?.aborted ? 'cancelled' : error.code, cause: error.cause };
  }
}
