import { type ReactElement, useState } from 'react';
import { View } from 'react-native';

const MIN_HEIGHT = 64;

interface FlexibleBannerProps {
  /** Draws content that fits `height`. */
  renderContent(height: number): ReactElement;
}

/** Takes the height that the form leaves, so that an error or the keyboard shrinks it first. */
export function FlexibleBanner({ renderContent }: FlexibleBannerProps): ReactElement {
  const [height, setHeight] = useState<number | null>(null);

  return (
    <View
      className="my-1 grow overflow-hidden rounded-sheet bg-pastelViolet"
      style={{ minHeight: MIN_HEIGHT }}
      onLayout={({ nativeEvent }) => setHeight(Math.max(nativeEvent.layout.height, MIN_HEIGHT))}
    >
      {height !== null && <View className="absolute inset-0">{renderContent(height)}</View>}
    </View>
  );
}
