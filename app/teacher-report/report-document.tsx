import type { ReactElement } from 'react';
import { View } from 'react-native';

import type { Report } from '@/app/teacher-report/build-report';
import { AppText } from '@/components/ui/app-text';
import { TintedCard } from '@/components/ui/tinted-card';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

export function ReportDocument({ report }: { report: Report }): ReactElement {
  const { isNarrow } = useWindowSizeClass();

  return (
    <TintedCard className="overflow-hidden">
      <View className="gap-1 bg-primaryTint p-4">
        <AppText role="heading" variant="bodyBold" selectable>
          {report.title}
        </AppText>
        <AppText variant="label" color="muted" selectable>
          {report.dateRange}
        </AppText>
      </View>
      {report.sections.map(({ title, lines }) => (
        <View key={title} className="gap-2 border-t border-border p-4">
          <AppText role="heading" variant="captionBold" color="primaryText" selectable>
            {title}
          </AppText>
          {lines.map((line, index) => (
            <View key={index} className="flex-row gap-2">
              {!isNarrow && (
                <AppText aria-hidden variant="label" color="primaryText">
                  •
                </AppText>
              )}
              <AppText variant="label" selectable className="flex-1">
                {line}
              </AppText>
            </View>
          ))}
        </View>
      ))}
    </TintedCard>
  );
}
