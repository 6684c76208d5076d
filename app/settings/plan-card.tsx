import books from '@iconify-icons/fluent-emoji-flat/books';
import crown from '@iconify-icons/fluent-emoji-flat/crown';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { Icon } from '@/components/ui/icon';
import { Picture } from '@/components/ui/picture';
import { Touchable } from '@/components/ui/touchable';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import { useSubscriptionStore } from '@/hooks/use-stores';
import { FREE_DAILY_PASSAGE_LIMIT } from '@/lib/domain/reading/free-limit';

export function PlanCard({ onPress }: { onPress(): void }): ReactElement {
  const { t } = useTranslation();
  const { isNarrow } = useWindowSizeClass();
  const entitlementActive = useSubscriptionStore((state) => state.entitlementActive);
  const plan = entitlementActive ? 'paid' : 'free';
  const name = t(`settings.plans.${plan}.name`);
  const description = t(`settings.plans.${plan}.description`, { limit: FREE_DAILY_PASSAGE_LIMIT });

  return (
    <Touchable
      accessibilityLabel={name}
      accessibilityHint={description}
      onPress={onPress}
      className="flex-row items-center gap-3 rounded-card border border-primaryBorder bg-primaryTint p-4"
    >
      {!isNarrow && <Picture icon={entitlementActive ? crown : books} size={44} />}
      <View className="flex-1">
        <AppText variant="subheading" maxFontSizeMultiplier={1.5}>
          {name}
        </AppText>
        <AppText variant="label" color="muted">
          {description}
        </AppText>
      </View>
      <Icon name="chevron-right" color="primaryText" />
    </Touchable>
  );
}
