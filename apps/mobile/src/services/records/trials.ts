// Trials: starting one, and answering its follow-up.
import { answerEffect, type TrialAnswer } from '@life-calendar/coach';
import { planRules, valuesOf, type PlanDraft, type Trial } from '@life-calendar/domain';
import { writeAsPro } from '../billing/entitlement';
import { read, write } from '../database/connection';
import { habitTable } from '../database/repositories/habitTable';
import { suggestionTable } from '../database/repositories/suggestionTable';
import { trialTable } from '../database/repositories/trialTable';
import { applyTier, saveWithTerms } from './habits';

export const listTrials = () => read(trialTable.all);

export interface PlanTarget {
  habitId: string;
  /** Null for every day. */
  weekdays: number[] | null;
  source: Trial['source'];
  suggestionId?: string;
}

export function savePlan({ suggestionId, ...target }: PlanTarget, draft: PlanDraft): Promise<void> {
  return writeAsPro(async (db, now) => {
    await trialTable.start(db, now.day, { kind: 'plan', ...target, ...valuesOf(planRules, draft) });
    if (suggestionId) await suggestionTable.setStatus(db, suggestionId, 'accepted');
  });
}

export function answerTrial(id: string, answer: Exclude<TrialAnswer, 'move' | 'change'>): Promise<void> {
  return write(async (db, now) => {
    const before = await trialTable.get(db, id);
    const habit = await habitTable.get(db, before.habitId);
    const { trial, details } = answerEffect(before, habit, answer, now.day);
    await trialTable.save(db, trial);
    await saveWithTerms(db, now, { ...habit, ...details }, answer === 'letGo' ? { state: 'archived' } : {});
    await applyTier(db, now);
  });
}
