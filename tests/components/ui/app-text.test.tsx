import { render, screen } from '@testing-library/react-native';

import { AppText, FontScaleContext } from '@/components/ui/app-text';

function renderAtDoubleScale(props) {
  render(
    <FontScaleContext value={2}>
      <AppText variant="readingSmall" {...props}>
        jump
      </AppText>
    </FontScaleContext>,
  );
  return screen.getByText('jump');
}

test('scales the font size and the line height by the system font scale', () => {
  expect(renderAtDoubleScale()).toHaveStyle({ fontSize: 40, lineHeight: 59.99 });
});

test('turns native scaling off, so that the scale applies once', () => {
  expect(renderAtDoubleScale()).toHaveProp('allowFontScaling', false);
});

test('applies maxFontSizeMultiplier to the line height too', () => {
  const text = renderAtDoubleScale({ maxFontSizeMultiplier: 1.5 });

  expect(text).toHaveStyle({ fontSize: 30, lineHeight: 44.99 });
});

test('scales a size that the style prop overrides', () => {
  expect(renderAtDoubleScale({ style: { fontSize: 22 } })).toHaveStyle({ fontSize: 44 });
});

test('keeps its size when allowFontScaling is false', () => {
  expect(renderAtDoubleScale({ allowFontScaling: false })).toHaveStyle({ fontSize: 20 });
});
