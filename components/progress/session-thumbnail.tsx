import openBook from '@iconify-icons/fluent-emoji-flat/open-book';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { OutlinedPicture } from '@/components/illustrations/outlined-picture';
import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import { findBundledPassage } from '@/content/bundled-passages';
import { findPicture } from '@/content/pictures';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

interface SessionThumbnailProps {
  passageId: string;
  size: number;
}

/** The main cover picture. A session record has no cover, so a generated passage gets a book. */
export function SessionThumbnail({ passageId, size }: SessionThumbnailProps): ReactElement | null {
  if (useWindowSizeClass().isNarrow) return null;
  const pictureId = findBundledPassage(passageId)?.cover.pictureIds[0];
  const picture = pictureId === undefined ? undefined : findPicture(pictureId);

  return (
    <View
      className="items-center justify-center"
      style={{
        width: size,
        height: size,
        borderRadius: size * 0.28,
        backgroundColor: ILLUSTRATION_COLORS.tile,
      }}
    >
      <OutlinedPicture icon={picture ?? openBook} size={size * 0.74} />
    </View>
  );
}
