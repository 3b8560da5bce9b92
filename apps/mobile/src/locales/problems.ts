// The sentence for each thing that can go wrong.
import { LIMITS, Refusal } from '@life-calendar/domain';
import { BackupError } from '@life-calendar/domain/backup';
import { ImportError } from '@life-calendar/importers';
import { SuggestionsError } from '@life-calendar/suggestions-api';
import { t, type StringKey } from './translate';

export function describeProblem(error: unknown, otherwise: StringKey = 'common.saveFailed'): string {
  if (error instanceof Refusal) return t(`refusals.${error.reason}`, { limit: error.limit ?? 0 });
  if (error instanceof BackupError) {
    return t(`backup.faults.${error.fault}`, { place: error.place, limit: LIMITS.backupMegabytes });
  }
  if (error instanceof ImportError) return t(`imports.faults.${error.fault}`, { place: error.place });
  if (error instanceof SuggestionsError) return t(`suggestions.faults.${error.fault}`);
  return t(otherwise);
}

export const isKnownProblem = (error: unknown) =>
  [Refusal, BackupError, ImportError, SuggestionsError].some((kind) => error instanceof kind);
