const { AndroidConfig, withAndroidStyles } = require('expo/config-plugins');

const { assignStylesValue, getAppThemeGroup } = AndroidConfig.Styles;

const TEXT_VIEW_STYLE = { name: 'AdvanceWidthTextView', parent: 'Widget.AppCompat.TextView' };

// React Native measures text by advance width, and Android 15 breaks lines by glyph bounds.
// Andika's j, y and f overhang, so the last word of a label would wrap out of its view.
const STYLE_ITEMS = [
  { parent: TEXT_VIEW_STYLE, name: 'android:useBoundsForWidth', value: 'false', targetApi: '35' },
  {
    parent: getAppThemeGroup(),
    name: 'android:textViewStyle',
    value: `@style/${TEXT_VIEW_STYLE.name}`,
  },
];

/** @type {import('expo/config-plugins').ConfigPlugin} */
module.exports = function withAdvanceWidthText(config) {
  return withAndroidStyles(config, (stylesConfig) => {
    for (const item of STYLE_ITEMS) {
      stylesConfig.modResults = assignStylesValue(stylesConfig.modResults, { ...item, add: true });
    }
    return stylesConfig;
  });
};
