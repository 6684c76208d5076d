import type { ReactElement } from 'react';
import { View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { Icon, type IconName } from '@/components/ui/icon';
import { TintedCard } from '@/components/ui/tinted-card';
import type { Accent } from '@/constants/theme';
import { useAnnouncement } from '@/hooks/use-announcement';

const MAX_PINNED_FONT_SCALE = 1.2;

interface NoticeBannerProps {
  accent: Accent;
  icon: IconName;
  title?: string;
  message: string;
  /** A control at the right end, such as an IconButton. */
  trailing?: ReactElement;
  /** Limits the font scale. Set it outside a scroll view, where the banner displaces content. */
  isPinned?: boolean;
}

/** An inline message about an outcome or a condition. Screen readers announce it. */
export function NoticeBanner({
  accent,
  icon,
  title,
  message,
  trailing,
  isPinned = false,
}: NoticeBannerProps): ReactElement {
  useAnnouncement(title ?? message);
  const maxFontScale = isPinned ? MAX_PINNED_FONT_SCALE : undefined;

  return (
    <TintedCard accent={accent} role="alert" className="flex-row items-center gap-3 px-4 py-3">
      <Icon name={icon} color={`${accent}Text`} />
      <View className="flex-1">
        {title !== undefined && (
          <AppText variant="labelBold" maxFontSizeMultiplier={maxFontScale}>
            {title}
          </AppText>
        )}
        <AppText variant="label" maxFontSizeMultiplier={maxFontScale}>
          {message}
        </AppText>
      </View>
      {trailing}
    </TintedCard>
  );
}
