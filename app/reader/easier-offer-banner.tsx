import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { GuardedButton } from '@/components/ui/guarded-button';
import { useReadingStore } from '@/hooks/use-stores';

/** The banner does not scroll, so larger text would displace the word help. */
const MAX_FONT_SCALE = 1.2;

/** The offer while word help is open. It has no speech, which would interrupt the word. */
export function EasierOfferBanner(): ReactElement {
  const { t } = useTranslation();
  const { fontScale } = useWindowDimensions();
  const acceptOffer = useReadingStore((state) => state.acceptEasierOffer);

  return (
    <View className="mb-2 flex-row gap-2 rounded-card bg-pastelViolet p-1 pl-3">
      <View className="flex-1 justify-center">
        <AppText variant="labelBold" maxFontSizeMultiplier={MAX_FONT_SCALE}>
          {t('reader.easierOffer.title')}
        </AppText>
      </View>
      <GuardedButton
        label={t('reader.easierOffer.accept')}
        icon="thumb-up"
        variant="outlined"
        size="small"
        isCompact={fontScale > MAX_FONT_SCALE}
        onPress={acceptOffer}
      />
    </View>
  );
}
