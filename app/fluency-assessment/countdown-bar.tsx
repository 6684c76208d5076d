import { type ReactElement, useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { ProgressBar } from '@/components/ui/progress-bar';
import { ASSESSMENT_SECONDS } from '@/lib/domain/reports/assessment-marks';

const POLL_INTERVAL_MS = 200;

interface CountdownBarProps {
  getElapsedSeconds(): number;
  /** Must unmount the bar. */
  onTimeout(): void;
}

/** Holds its own state so that no tick renders the text. */
export function CountdownBar({ getElapsedSeconds, onTimeout }: CountdownBarProps): ReactElement {
  const { t } = useTranslation();
  const [remainingSeconds, setRemainingSeconds] = useState(ASSESSMENT_SECONDS);

  const pollTimer = useEffectEvent(() => {
    const seconds = ASSESSMENT_SECONDS - getElapsedSeconds();
    if (seconds > 0) setRemainingSeconds(seconds);
    else onTimeout();
  });

  useEffect(() => {
    const intervalId = setInterval(() => pollTimer(), POLL_INTERVAL_MS);
    return () => clearInterval(intervalId);
  }, []);

  return (
    <View className="flex-row items-center gap-2">
      <View className="flex-1">
        <ProgressBar
          progress={remainingSeconds / ASSESSMENT_SECONDS}
          accessibilityLabel={t('fluencyAssessment.reading.remainingTime')}
          height={8}
        />
      </View>
      <AppText variant="labelBold" color="muted" className="min-w-9 text-right">
        {t('common.units.seconds', { seconds: remainingSeconds })}
      </AppText>
    </View>
  );
}
