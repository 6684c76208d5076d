import {
  type ReactElement,
  type Ref,
  useEffect,
  useImperativeHandle,
  useRef,
  useState,
} from 'react';
import { TextInput, type TextInputProps, View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { ScrollToFieldContext } from '@/components/ui/field-scroll-view';
import { Icon } from '@/components/ui/icon';
import { fontFamilies } from '@/constants/theme';
import { useAnnouncement } from '@/hooks/use-announcement';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useRequiredContext } from '@/hooks/use-required-context';

export interface TextFieldHandle {
  /** Focuses the field and scrolls it into view, even if it already has the focus. */
  focus(): void;
}

interface TextFieldProps extends Omit<TextInputProps, 'onFocus' | 'onBlur'> {
  label: string;
  errorMessage?: string;
  ref?: Ref<TextFieldHandle>;
}

export function TextField({
  label,
  errorMessage,
  style,
  ref,
  ...inputProps
}: TextFieldProps): ReactElement {
  const { colors, colorScheme } = useAppTheme();
  const [isFocused, setIsFocused] = useState(false);
  const validBorderColor = isFocused ? colors.primaryText : colors.fieldBorder;
  const containerRef = useRef<View>(null);
  const inputRef = useRef<TextInput>(null);
  const scrollToField = useRequiredContext(ScrollToFieldContext, 'ScrollToFieldContext');

  // `errorMessage` is a dependency because it changes the height of the field.
  useEffect(() => {
    if (isFocused && containerRef.current) scrollToField(containerRef.current);
  }, [isFocused, errorMessage, scrollToField]);

  useImperativeHandle(ref, () => ({
    focus() {
      inputRef.current?.focus();
      if (containerRef.current) scrollToField(containerRef.current);
    },
  }));

  return (
    <View ref={containerRef} className="gap-1.5">
      <AppText variant="labelBold">{label}</AppText>
      <TextInput
        ref={inputRef}
        accessibilityLabel={label}
        accessibilityHint={errorMessage}
        placeholderTextColor={colors.muted}
        keyboardAppearance={colorScheme}
        maxFontSizeMultiplier={2}
        onFocus={() => setIsFocused(true)}
        onBlur={() => setIsFocused(false)}
        className="min-h-14 rounded-control bg-background px-4 py-2 text-foreground"
        style={[
          {
            fontFamily: fontFamilies.ui,
            fontSize: 17,
            // Explicit, because a recycled iOS input can keep the spacing of its previous use.
            letterSpacing: 0,
            borderWidth: 1.5,
            borderColor: errorMessage === undefined ? validBorderColor : colors.errorText,
            outlineWidth: isFocused ? 3 : 0,
            outlineStyle: 'solid',
            outlineColor: errorMessage === undefined ? colors.primaryBorder : colors.errorBorder,
          },
          style,
        ]}
        {...inputProps}
      />
      {errorMessage !== undefined && <FieldError message={errorMessage} />}
    </View>
  );
}

function FieldError({ message }: { message: string }): ReactElement {
  useAnnouncement(message);

  return (
    <View className="flex-row gap-1.5">
      <Icon name="alert-circle" size={20} color="errorText" />
      <AppText
        role="alert"
        variant="label"
        color="errorText"
        maxFontSizeMultiplier={1.6}
        className="flex-1"
      >
        {message}
      </AppText>
    </View>
  );
}
