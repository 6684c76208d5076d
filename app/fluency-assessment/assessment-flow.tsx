import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { AssessmentResult } from '@/app/fluency-assessment/assessment-result';
import { AssessmentRun } from '@/app/fluency-assessment/assessment-run';
import { AssessmentSetup } from '@/app/fluency-assessment/assessment-setup';
import { HistoryFailureBanner } from '@/components/progress/history-states';
import { ActionButton } from '@/components/ui/action-button';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { getBundledPassages } from '@/content/bundled-passages';
import { useChildRecords } from '@/hooks/use-child-records';
import { useStores } from '@/hooks/use-stores';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';
import { addDays } from '@/lib/domain/progress/local-date';
import { selectAssessmentPassage, listGradeLevels } from '@/lib/domain/reports/assessment-passage';
import {
  type AssessmentMeasurement,
  type DatedAssessment,
  estimateGrade,
} from '@/lib/domain/reports/fluency-norms';
import type { Passage } from '@/shared/api-types';

/** A passage that was opened but not finished counts as seen for this many days. */
const OPENED_PASSAGE_DAY_COUNT = 30;

type Phase =
  | { kind: 'setup' }
  | { kind: 'run'; passage: Passage }
  | { kind: 'result'; assessment: DatedAssessment };

export function AssessmentFlow({
  child,
  onClose,
}: {
  child: ChildSnapshot;
  onClose(): void;
}): ReactElement {
  const { t } = useTranslation();
  const { family } = useStores();
  const { profile } = child;
  const today = child.today.localDate;
  const [phase, setPhase] = useState<Phase>({ kind: 'setup' });
  const [grade, setGrade] = useState(profile.grade ?? estimateGrade(profile.birthYear, today));
  const assessments = useChildRecords(child.id, 'fluencyAssessment');
  const passageOpens = useChildRecords(
    child.id,
    'passageOpen',
    addDays(today, -OPENED_PASSAGE_DAY_COUNT),
  );

  function startRun(passage: Passage): void {
    if (grade !== profile.grade) family.getState().updateChild(child.id, { grade });
    family.getState().addExemptPassageOpen(child.id, passage.id);
    setPhase({ kind: 'run', passage });
  }

  function saveResult({ id, title, level }: Passage, measurement: AssessmentMeasurement): void {
    family.getState().addFluencyAssessment(child.id, {
      ...measurement,
      grade,
      passageId: id,
      passageTitle: title,
      passageLevel: level,
    });
    setPhase({ kind: 'result', assessment: { ...measurement, grade, localDate: today } });
  }

  if (phase.kind === 'run') {
    return (
      <AssessmentRun
        passage={phase.passage}
        onSave={(measurement) => saveResult(phase.passage, measurement)}
        onRestart={() => setPhase({ kind: 'setup' })}
        onClose={onClose}
      />
    );
  }

  const header = <ScreenHeader title={t('fluencyAssessment.shortTitle')} onBack={onClose} />;
  if (phase.kind === 'result') {
    return (
      <ScreenLayout
        header={header}
        footer={<ActionButton label={t('common.done')} icon="check" onPress={onClose} />}
      >
        <AssessmentResult assessment={phase.assessment} history={assessments.records} />
      </ScreenLayout>
    );
  }

  const queries = [assessments, passageOpens];
  const { passage, isUnseen } = selectAssessmentPassage(
    listGradeLevels(grade).flatMap(getBundledPassages),
    { grade, level: profile.level },
    [
      ...Array.from(child.finishedPassages, ([passageId, { lastReadDate }]) => ({
        passageId,
        localDate: lastReadDate,
      })),
      ...assessments.records,
      ...passageOpens.records,
    ],
  );

  return (
    <ScreenLayout
      header={header}
      footer={
        <ActionButton
          label={t('fluencyAssessment.setup.start')}
          icon="timer-outline"
          isDisabled={queries.some(({ status }) => status !== 'ready')}
          onPress={() => startRun(passage)}
        />
      }
    >
      {queries.some(({ status }) => status === 'failed') && (
        <HistoryFailureBanner onRetry={() => queries.forEach((query) => query.retry())} />
      )}
      <AssessmentSetup
        child={child}
        selectedGrade={grade}
        isPassageUnseen={isUnseen}
        onSelectGrade={setGrade}
      />
    </ScreenLayout>
  );
}
