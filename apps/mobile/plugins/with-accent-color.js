const {
  AndroidConfig,
  withAndroidColors,
  withAndroidColorsNight,
  withAndroidStyles,
} = require('expo/config-plugins');

const COLOR_NAME = 'colorAccent';

function withColor(config, withColorsFile, value) {
  return withColorsFile(config, (modConfig) => {
    modConfig.modResults = AndroidConfig.Colors.assignColorValue(modConfig.modResults, {
      name: COLOR_NAME,
      value,
    });
    return modConfig;
  });
}

/**
 * Colors Android's date and time dialogs, which are otherwise AppCompat's teal. The picker library's own plugin
 * derives their style from the light theme, in dark mode too.
 */
module.exports = function withAccentColor(config, { light, dark }) {
  const configWithColors = withColor(
    withColor(config, withAndroidColors, light),
    withAndroidColorsNight,
    dark,
  );
  return withAndroidStyles(configWithColors, (modConfig) => {
    modConfig.modResults = AndroidConfig.Styles.assignStylesValue(modConfig.modResults, {
      add: true,
      parent: AndroidConfig.Styles.getAppThemeGroup(),
      name: COLOR_NAME,
      value: `@color/${COLOR_NAME}`,
    });
    return modConfig;
  });
};
