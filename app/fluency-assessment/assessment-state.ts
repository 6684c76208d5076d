import { exceedsMaxWpm } from '@/lib/domain/reading/scoring';
import { measureAssessment } from '@/lib/domain/reports/assessment-marks';
import type { AssessmentMeasurement } from '@/lib/domain/reports/fluency-norms';

export type MarkMode = 'error' | 'lastWord';

export interface AssessmentState {
  status: 'running' | 'paused' | 'review';
  markMode: MarkMode;
  errorIndexes: number[];
  lastWordIndex: number | null;
  /** Set when `status` becomes `review`. */
  elapsedSeconds: number;
}

type AssessmentAction =
  | { type: 'pause' | 'resume' }
  | { type: 'stop'; elapsedSeconds: number; lastWordIndex: number | null }
  | { type: 'setMarkMode'; markMode: MarkMode }
  | { type: 'markWord'; tokenIndex: number };

export const INITIAL_ASSESSMENT_STATE: AssessmentState = {
  status: 'running',
  markMode: 'error',
  errorIndexes: [],
  lastWordIndex: null,
  elapsedSeconds: 0,
};

/** Returns null while `lastWordIndex` is null. */
export function getMeasurement(state: AssessmentState): AssessmentMeasurement | null {
  const { errorIndexes, lastWordIndex, elapsedSeconds } = state;
  return lastWordIndex === null
    ? null
    : measureAssessment(errorIndexes, lastWordIndex, elapsedSeconds);
}

export function isMeasurementValid(measurement: AssessmentMeasurement | null): boolean {
  return (
    measurement !== null &&
    !exceedsMaxWpm(measurement.attemptedWordCount, measurement.durationSeconds)
  );
}

function markWord(state: AssessmentState, tokenIndex: number): AssessmentState {
  if (state.markMode === 'lastWord') return { ...state, lastWordIndex: tokenIndex };
  const errorIndexes = state.errorIndexes.includes(tokenIndex)
    ? state.errorIndexes.filter((index) => index !== tokenIndex)
    : [...state.errorIndexes, tokenIndex];
  return { ...state, errorIndexes };
}

export function reduceAssessment(
  state: AssessmentState,
  action: AssessmentAction,
): AssessmentState {
  switch (action.type) {
    case 'pause':
      return { ...state, status: 'paused' };
    case 'resume':
      return { ...state, status: 'running' };
    case 'stop': {
      const { elapsedSeconds, lastWordIndex } = action;
      const measurement = getMeasurement({ ...state, elapsedSeconds, lastWordIndex });
      // Only a new `lastWordIndex` can make an invalid measurement valid.
      const markMode = isMeasurementValid(measurement) ? 'error' : 'lastWord';
      return { ...state, status: 'review', markMode, elapsedSeconds, lastWordIndex };
    }
    case 'setMarkMode':
      return { ...state, markMode: action.markMode };
    case 'markWord':
      return markWord(state, action.tokenIndex);
  }
}
