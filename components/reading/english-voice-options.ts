import { Platform } from 'react-native';

/**
 * `t` options for the label, value and hint of an element whose `accessibilityLanguage` is English.
 * VoiceOver speaks the whole element in that language; TalkBack ignores the prop.
 */
export const ENGLISH_VOICE_OPTIONS: { lng?: string } = Platform.OS === 'ios' ? { lng: 'en' } : {};
