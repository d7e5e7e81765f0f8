const { AndroidConfig, withAndroidStyles } = require('expo/config-plugins');

const { assignStylesValue, getAppThemeGroup } = AndroidConfig.Styles;
const TEXT_STYLE = { name: 'UnclippedText', parent: 'Widget.AppCompat.TextView' };

// Android 15 lays text out by its ink and React Native by its advances, so an overhang is cut off.
module.exports = (config) =>
  withAndroidStyles(config, (styles) => {
    const set = (parent, name, value) => {
      styles.modResults = assignStylesValue(styles.modResults, { add: true, parent, name, value });
    };
    set(TEXT_STYLE, 'android:useBoundsForWidth', 'false');
    set(getAppThemeGroup(), 'android:textViewStyle', `@style/${TEXT_STYLE.name}`);
    return styles;
  });
