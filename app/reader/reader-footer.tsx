import rabbit from '@iconify-icons/fluent-emoji-flat/rabbit';
import turtle from '@iconify-icons/fluent-emoji-flat/turtle';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import useLatestCallback from 'use-latest-callback';

import type { NarrationRate } from '@/app/reader/use-narration';
import { CollapsibleButton } from '@/components/reading/collapsible-button';
import { getShowMoreProps } from '@/components/reading/show-more-props';
import { Chip } from '@/components/ui/chip';
import { GuardedButton, type GuardedButtonProps } from '@/components/ui/guarded-button';
import { Picture } from '@/components/ui/picture';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

const RATE_OPTIONS = [
  { rate: 'slow', picture: turtle },
  { rate: 'normal', picture: rabbit },
] as const;

interface ReaderFooterProps {
  pageIndex: number;
  pageCount: number;
  /** Makes the main button show more text, so that a child cannot skip part of the page. */
  hasTextBelow: boolean;
  isNarrating: boolean;
  narrationRate: NarrationRate;
  onShowMore(): void;
  onPageChange(pageIndex: number): void;
  onToggleNarration(): void;
  onRateChange(rate: NarrationRate): void;
  onFinish(): void;
}

export const ReaderFooter = memo(function ReaderFooter({
  pageIndex,
  pageCount,
  hasTextBelow,
  isNarrating,
  narrationRate,
  onShowMore,
  onPageChange,
  onToggleNarration,
  onRateChange,
  onFinish,
}: ReaderFooterProps): ReactElement {
  const { t } = useTranslation();
  const { isNarrow } = useWindowSizeClass();
  const showPreviousPage = useLatestCallback(() => onPageChange(pageIndex - 1));

  function getMainAction(): GuardedButtonProps {
    if (hasTextBelow) return { ...getShowMoreProps(t), onPress: onShowMore };
    if (pageIndex === pageCount - 1) {
      return { label: t('common.done'), icon: 'check-bold', variant: 'success', onPress: onFinish };
    }
    return {
      label: t('common.next'),
      accessibilityLabel: t('reader.nextPage'),
      icon: 'arrow-right',
      iconPosition: 'end',
      onPress: () => onPageChange(pageIndex + 1),
    };
  }

  return (
    <>
      {isNarrating && (
        <View
          role="radiogroup"
          collapsable={false}
          className="flex-row flex-wrap justify-center gap-2"
        >
          {RATE_OPTIONS.map(({ rate, picture }) => (
            <Chip
              key={rate}
              label={t(`reader.narration.${rate}`)}
              leading={isNarrow ? undefined : <Picture icon={picture} size={26} />}
              isSelected={rate === narrationRate}
              onPress={() => onRateChange(rate)}
            />
          ))}
        </View>
      )}
      <View className="flex-row gap-2">
        {pageIndex > 0 && (
          <CollapsibleButton
            isIconOnly
            icon="arrow-left"
            label={t('reader.previousPage')}
            onPress={showPreviousPage}
          />
        )}
        <CollapsibleButton
          isIconOnly={pageIndex > 0}
          icon={isNarrating ? 'stop' : 'headphones'}
          label={t(isNarrating ? 'reader.narration.stop' : 'reader.narration.start')}
          onPress={onToggleNarration}
        />
        <GuardedButton
          actionKey={pageIndex}
          className="flex-1"
          isCompact={isNarrow}
          {...getMainAction()}
        />
      </View>
    </>
  );
});
