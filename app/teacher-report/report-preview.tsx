import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { buildReport } from '@/app/teacher-report/build-report';
import { ReportDocument } from '@/app/teacher-report/report-document';
import { NoticeBanner } from '@/components/feedback/notice-banner';
import { SkeletonGroup, SkeletonShape } from '@/components/feedback/skeleton';
import { CardSkeletons } from '@/components/progress/card-skeletons';
import { HistoryLoadFailure } from '@/components/progress/history-states';
import { type PeriodDayCount, PeriodSelector } from '@/components/progress/period-selector';
import { ActionButton } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { SwitchRow } from '@/components/ui/switch-row';
import { useChildRecords } from '@/hooks/use-child-records';
import { usePeriodRecords } from '@/hooks/use-period-records';
import { useServices } from '@/hooks/use-services';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';
import { createFormatters } from '@/lib/i18n/formatters';

export function ReportPreview({
  child,
  header,
}: {
  child: ChildSnapshot;
  header: ReactElement;
}): ReactElement {
  const { t, i18n } = useTranslation();
  const { sharing } = useServices();
  const [dayCount, setDayCount] = useState<PeriodDayCount>(30);
  const [isEnglishSelected, setIsEnglishSelected] = useState(false);
  const [hasSharingFailed, setHasSharingFailed] = useState(false);
  const { period, hasFailed, retry } = usePeriodRecords(child, dayCount);
  const assessments = useChildRecords(child.id, 'fluencyAssessment');

  if (hasFailed || assessments.status === 'failed') {
    return (
      <ScreenLayout header={header}>
        <HistoryLoadFailure
          onRetry={() => {
            retry();
            assessments.retry();
          }}
        />
      </ScreenLayout>
    );
  }
  if (!period || assessments.status === 'loading') {
    return (
      <ScreenLayout header={header}>
        <SkeletonGroup>
          <SkeletonShape className="h-4 w-4/5" />
          <SkeletonShape className="h-12" />
          <CardSkeletons phoneCount={2} />
        </SkeletonGroup>
      </ScreenLayout>
    );
  }

  const reportLanguage = isEnglishSelected ? 'en' : i18n.language;
  const translateReport = i18n.getFixedT(reportLanguage);
  const report = buildReport({
    t: translateReport,
    formatters: createFormatters(reportLanguage, translateReport),
    child,
    period,
    assessments: assessments.records,
  });

  function shareReport(): void {
    setHasSharingFailed(false);
    sharing
      .shareText({ title: report.title, message: report.message })
      .catch(() => setHasSharingFailed(true));
  }

  return (
    <ScreenLayout
      header={header}
      footer={
        <>
          {hasSharingFailed && (
            <NoticeBanner
              isPinned
              accent="error"
              icon="alert-circle-outline"
              message={t('teacherReport.shareFailed')}
            />
          )}
          <ActionButton
            label={t('teacherReport.share')}
            icon="share-variant"
            onPress={shareReport}
          />
        </>
      }
    >
      <AppText variant="label" color="muted">
        {t('teacherReport.previewHint')}
      </AppText>
      <PeriodSelector dayCount={dayCount} onChange={setDayCount} />
      {i18n.language !== 'en' && (
        <SwitchRow
          label={t('teacherReport.writeInEnglish')}
          isOn={isEnglishSelected}
          onChange={setIsEnglishSelected}
        />
      )}
      <ReportDocument report={report} />
    </ScreenLayout>
  );
}
