import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { listSessionTags, SessionTags } from '@/components/progress/session-tags';
import { SessionThumbnail } from '@/components/progress/session-thumbnail';
import { AppText } from '@/components/ui/app-text';
import { Icon } from '@/components/ui/icon';
import { Touchable } from '@/components/ui/touchable';
import { useFormatters } from '@/hooks/use-formatters';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import { hasValidWpm } from '@/lib/domain/reading/session-statistics';
import type { SessionRecord } from '@/shared/api-types';

interface SessionRowProps {
  session: SessionRecord;
  /** Shows the date in place of the speed, in a list without date headings. */
  isDateShown?: boolean;
  onPress(session: SessionRecord): void;
}

export const SessionRow = memo(function SessionRow({
  session,
  isDateShown = false,
  onPress,
}: SessionRowProps): ReactElement {
  const { t } = useTranslation();
  const { formatDate, formatDuration } = useFormatters();
  const { isNarrow } = useWindowSizeClass();
  const { passageTitle, correctCount, questionCount } = session;
  const isDone = session.state === 'done';
  const captionParts = [
    isDateShown && formatDate(session.localDate, 'weekdayMonthDay'),
    formatDuration(session.readSeconds),
    !isDateShown && hasValidWpm(session) && t('common.units.wpm', { count: session.wpm }),
  ].filter(Boolean);
  const labelParts = [
    passageTitle,
    ...captionParts,
    isDone && t('sessions.score', { correctCount, questionCount }),
    ...listSessionTags(t, session).map(({ label }) => label),
  ].filter(Boolean);

  return (
    <Touchable
      accessibilityLabel={labelParts.join(', ')}
      onPress={() => onPress(session)}
      className="min-h-14 flex-row items-center gap-3 border-t border-border py-2.5"
    >
      <SessionThumbnail passageId={session.passageId} size={44} />
      <View className="flex-1">
        <View className="flex-row items-start gap-2">
          <AppText variant="labelBold" className="flex-1">
            {passageTitle}
          </AppText>
          <View className="flex-row items-center gap-1">
            {isDone && <AppText variant="labelBold">{`${correctCount}/${questionCount}`}</AppText>}
            <Icon name="chevron-right" size={20} color="muted" />
          </View>
        </View>
        <AppText variant="caption" color="muted">
          {captionParts.join(isNarrow ? '\n' : ' · ')}
        </AppText>
        <SessionTags session={session} />
      </View>
    </Touchable>
  );
});
