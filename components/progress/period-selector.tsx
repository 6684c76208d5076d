import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { SegmentedControl } from '@/components/progress/segmented-control';

const DAY_COUNTS = [14, 30, 90] as const;

export type PeriodDayCount = (typeof DAY_COUNTS)[number];

interface PeriodSelectorProps {
  dayCount: PeriodDayCount;
  onChange(dayCount: PeriodDayCount): void;
}

export function PeriodSelector({ dayCount, onChange }: PeriodSelectorProps): ReactElement {
  const { t } = useTranslation();

  return (
    <SegmentedControl
      values={DAY_COUNTS}
      selectedValue={dayCount}
      getLabel={(count) => t('common.units.days', { count })}
      onChange={onChange}
    />
  );
}
