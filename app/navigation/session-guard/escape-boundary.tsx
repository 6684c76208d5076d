import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';

interface EscapeBoundaryProps {
  onEscape(): void;
  children: ReactNode;
}

/** Handles VoiceOver's escape gesture, which could otherwise reach the native stack and pop it. */
export function EscapeBoundary({ onEscape, children }: EscapeBoundaryProps): ReactElement {
  return (
    <View collapsable={false} className="flex-1" onAccessibilityEscape={onEscape}>
      {children}
    </View>
  );
}
