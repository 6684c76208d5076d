import { type ReactElement, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { CoinCounter } from '@/app/home/header-counter';
import { SpeechBubble } from '@/app/home/speech-bubble';
import { IconButton } from '@/components/ui/icon-button';
import { SpeakerButton } from '@/components/ui/speaker-button';

/** Longer than the pet's action, so that a beginner can finish reading the line. */
const REPLY_DURATION_MS = 4000;

interface ShopHeaderProps {
  coins: number;
  /** Purchases since the shop opened. Each one shows `replyMessage`. */
  purchaseCount: number;
  replyMessage: string;
  onClose(): void;
}

/** The header is the only space above the pet, so its reply takes the speaker button's width. */
export function ShopHeader({
  coins,
  purchaseCount,
  replyMessage,
  onClose,
}: ShopHeaderProps): ReactElement {
  const { t } = useTranslation();
  const [expiredReplyCount, setExpiredReplyCount] = useState(0);
  const isReplyVisible = purchaseCount > expiredReplyCount;

  useEffect(() => {
    const timeoutId = setTimeout(() => setExpiredReplyCount(purchaseCount), REPLY_DURATION_MS);
    return () => clearTimeout(timeoutId);
  }, [purchaseCount]);

  return (
    <View pointerEvents="box-none" className="flex-row items-start gap-1.5">
      <IconButton icon="close" accessibilityLabel={t('shop.close')} onPress={onClose} />
      <View pointerEvents="box-none" className="flex-1 items-center">
        {isReplyVisible && <SpeechBubble message={replyMessage} maxWidth="100%" isCompact />}
      </View>
      <CoinCounter coins={coins} />
      {!isReplyVisible && (
        <SpeakerButton isPrompt={purchaseCount === 0} source="interface" text={t('shop.prompt')} />
      )}
    </View>
  );
}
