// Puts findings into words, for the cards and for the report.
import type { History } from '@life-calendar/domain';
import { findingsOf, type FindingOf, type FindingType } from '@life-calendar/insights';
import { factWords } from './findings/facts';
import { patternWords } from './findings/patterns';
import { habitNames, type Naming, type Sentences, type Wording } from './findings/phrases';
import { stepLabel } from './findings/steps';

const WORDINGS: { [Type in FindingType]: Wording<Type> } = { ...patternWords, ...factWords };

export function sentencesOf<Type extends FindingType>(finding: FindingOf<Type>, naming: Naming): Sentences {
  return WORDINGS[finding.type](finding, naming);
}

export interface ReportedFinding {
  type: string;
  pattern: boolean;
  habits: string[];
  text: string;
  evidence: string;
  steps: string[];
}

export function reportedFindings(history: History): ReportedFinding[] {
  return findingsOf(history).map((finding) => {
    const { type, pattern, habitIds } = finding;
    const { text, evidence } = sentencesOf(finding, history);
    return {
      type,
      pattern,
      habits: habitNames(habitIds, history),
      text,
      evidence,
      steps: finding.steps.map((step) => stepLabel(step, finding, history)),
    };
  });
}
