import { type ReactElement, useDeferredValue } from 'react';
import { View } from 'react-native';

import { OutlinedPicture } from '@/components/illustrations/outlined-picture';
import { findPicture } from '@/content/pictures';
import { findWordPictureId } from '@/content/word-pictures';

interface WordPictureProps {
  word: string;
  size: number;
  /** The passage's own picture for `word`, which takes precedence. */
  pictureId?: string;
  /** Rendered for a word without a picture. */
  fallback?: ReactElement;
}

export function WordPicture({
  word,
  size,
  pictureId = findWordPictureId(word),
  fallback,
}: WordPictureProps): ReactElement | null {
  const picture = pictureId === undefined ? undefined : findPicture(pictureId);
  // Parsing the SVG would delay the response to a word tap.
  const deferredPicture = useDeferredValue(picture ?? null, null);
  if (!picture) return fallback ?? null;

  return (
    <View style={{ width: size, height: size }}>
      {deferredPicture && <OutlinedPicture icon={deferredPicture} size={size} />}
    </View>
  );
}
