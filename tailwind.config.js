const { spacing } = require('tailwindcss/defaultTheme');
const { neutral: _unbranded, errorText, ...surfaces } = require('./domain/theme/colors.json');

const variable = (name) => `rgb(var(--${name}) / <alpha-value>)`;
const brandRole = (role) => ({
  DEFAULT: variable(`${role}-fill`),
  on: variable(`${role}-on`),
  ink: variable(`${role}-ink`),
});
// A phone takes one family; a browser needs a fallback while the font loads.
const family = (name) =>
  ['ios', 'android', 'native'].includes(process.env.NATIVEWIND_OS)
    ? [name]
    : [name, 'system-ui', 'sans-serif'];
// As on a phone, large text in a browser must not also double the margins around it.
const inPixels = (length) => length.replace(/(.+)rem/, (_match, rems) => `${rems * 16}px`);

// Each of these sets variables on every element, which slows a browser's every change of style.
const UNUSED_PLUGINS = [
  'backdropFilter',
  'borderSpacing',
  'boxShadow',
  'contain',
  'filter',
  'fontVariantNumeric',
  'gradientColorStops',
  'ringWidth',
  'scrollSnapType',
  'touchAction',
  'transform',
];

module.exports = {
  content: ['./app/**/*.tsx', './src/**/*.{ts,tsx}', '!./src/**/__tests__/**'],
  presets: [require('nativewind/preset')],
  darkMode: 'class',
  corePlugins: Object.fromEntries(UNUSED_PLUGINS.map((name) => [name, false])),
  theme: {
    colors: {
      ...surfaces,
      'error-text': errorText,
      transparent: 'transparent',
      primary: brandRole('primary'),
      secondary: brandRole('secondary'),
    },
    spacing: Object.fromEntries(Object.entries(spacing).map(([step, length]) => [step, inPixels(length)])),
    extend: {
      // Rows do wrap sooner as their text grows.
      flexBasis: spacing,
      borderRadius: { control: '18px', panel: '26px' },
      fontFamily: { body: family('Quicksand_500Medium'), strong: family('Quicksand_700Bold') },
    },
  },
};
