import billedCap from '@iconify-icons/fluent-emoji-flat/billed-cap';
import crown from '@iconify-icons/fluent-emoji-flat/crown';
import scarf from '@iconify-icons/fluent-emoji-flat/scarf';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { ActionButton } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { Picture } from '@/components/ui/picture';

/** Unlike StateMessage it draws no pet, because the room above the sheet shows the pet. */
export function EmptyInventory({ onBrowse }: { onBrowse(): void }): ReactElement {
  const { t } = useTranslation();
  const pictureSize = useWindowDimensions().height * 0.12;

  return (
    <View className="gap-3">
      <View
        className="items-center gap-2 rounded-card bg-pastelViolet px-3"
        style={{ paddingVertical: pictureSize * 0.3 }}
      >
        <View className="flex-row items-center gap-4">
          <Picture icon={billedCap} size={pictureSize * 0.7} />
          <Picture icon={crown} size={pictureSize} />
          <Picture icon={scarf} size={pictureSize * 0.7} />
        </View>
        <AppText role="heading" variant="subheading" className="text-center">
          {t('shop.emptyInventory')}
        </AppText>
      </View>
      <ActionButton label={t('shop.browseAccessories')} icon="shopping" onPress={onBrowse} />
    </View>
  );
}
