import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { CoinCounter } from '@/app/home/header-counter';
import { IconButton } from '@/components/ui/icon-button';
import { SpeakerButton } from '@/components/ui/speaker-button';

export function ShopHeader({ coins, onClose }: { coins: number; onClose(): void }): ReactElement {
  const { t } = useTranslation();
  return (
    <View pointerEvents="box-none" className="flex-row justify-between">
      <IconButton icon="close" accessibilityLabel={t('shop.close')} onPress={onClose} />
      <View className="flex-row gap-1.5">
        <CoinCounter coins={coins} />
        <SpeakerButton isPrompt source="interface" text={t('shop.prompt')} />
      </View>
    </View>
  );
}
