import mobilePhone from '@iconify-icons/fluent-emoji-flat/mobile-phone-with-arrow';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { EscapeBoundary } from '@/app/navigation/session-guard/escape-boundary';
import { TouchTracker } from '@/app/navigation/session-guard/touch-tracker';
import { PlacementCompletion } from '@/app/placement-test/placement-completion';
import { PlacementPassage } from '@/app/placement-test/placement-passage';
import { AppDialog } from '@/components/ui/app-dialog';
import { Picture } from '@/components/ui/picture';
import { useBackHandler } from '@/hooks/use-back-handler';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';
import {
  getSuggestedLevel,
  recordPassageResult,
  startPlacementTest,
} from '@/lib/domain/reading/placement-test';

interface PlacementRunnerProps {
  age: number;
  child: ChildSnapshot | undefined;
  onFinish(suggestedLevel: number): void;
  onCancel(): void;
}

/** The part of the test in which the child holds the device. It exits only through its props. */
export function PlacementRunner({
  age,
  child,
  onFinish,
  onCancel,
}: PlacementRunnerProps): ReactElement {
  const { t } = useTranslation();
  const [test, setTest] = useState(() => startPlacementTest(age));
  const [isConfirmingExit, setIsConfirmingExit] = useState(false);
  const finishTest = (): void => onFinish(getSuggestedLevel(test));
  const requestExit = (): void => setIsConfirmingExit(true);
  const resumeTest = (): void => setIsConfirmingExit(false);
  useBackHandler(test.nextLevel === null ? finishTest : requestExit);

  if (test.nextLevel === null) {
    return (
      <EscapeBoundary onEscape={finishTest}>
        <PlacementCompletion onContinue={finishTest} />
      </EscapeBoundary>
    );
  }

  return (
    <EscapeBoundary onEscape={requestExit}>
      <TouchTracker>
        <PlacementPassage
          key={test.passageCount}
          level={test.nextLevel}
          passageIndex={test.passageCount}
          age={age}
          child={child}
          onFinish={(hasPassed) => setTest(recordPassageResult(test, hasPassed))}
          onClose={requestExit}
        />
      </TouchTracker>
      {isConfirmingExit && (
        <AppDialog
          isSpoken
          illustration={<Picture icon={mobilePhone} size={72} />}
          title={t('placementTest.exitTitle')}
          message={t('placementTest.returnDevice')}
          onDismiss={resumeTest}
          actions={[
            {
              label: t('placementTest.resume'),
              icon: 'book-open-page-variant',
              onPress: resumeTest,
            },
            {
              label: t('placementTest.openGate'),
              icon: 'lock',
              variant: 'outlined',
              onPress: onCancel,
            },
          ]}
        />
      )}
    </EscapeBoundary>
  );
}
