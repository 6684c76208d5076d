import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { CoinIcon } from '@/components/illustrations/coin-icon';
import { AppText } from '@/components/ui/app-text';
import { useCountUp } from '@/hooks/use-count-up';

// The header lies over the room in one row, so its text cannot grow to 200%.
export const MAX_HEADER_FONT_SCALE = 1.2;

interface HeaderCounterProps {
  icon: ReactElement;
  value: number;
  accessibilityLabel: string;
}

export function HeaderCounter({
  icon,
  value,
  accessibilityLabel,
}: HeaderCounterProps): ReactElement {
  const displayedValue = useCountUp(value, value);
  return (
    <View
      accessible
      accessibilityLabel={accessibilityLabel}
      className="h-12 flex-row items-center gap-1.5 rounded-full bg-overlay pl-2 pr-3"
    >
      {icon}
      <AppText variant="bodyBold" maxFontSizeMultiplier={MAX_HEADER_FONT_SCALE}>
        {displayedValue}
      </AppText>
    </View>
  );
}

export function CoinCounter({ coins }: { coins: number }): ReactElement {
  const { t } = useTranslation();
  return (
    <HeaderCounter
      icon={<CoinIcon size={24} />}
      value={coins}
      accessibilityLabel={t('home.coins', { count: coins })}
    />
  );
}
