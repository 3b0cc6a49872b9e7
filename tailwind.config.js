const { spacing } = require('tailwindcss/defaultTheme');

const { palettes } = require('./lib/theme/palette');
const { fontFamilies, inRem, textSizes } = require('./lib/theme/typography');

const mapValues = (object, change) =>
  Object.fromEntries(Object.entries(object).map(([key, value]) => [key, change(value, key)]));

module.exports = {
  content: ['./app/**/*.tsx', './components/**/*.{ts,tsx}'],
  presets: [require('nativewind/preset')],
  darkMode: 'class',
  // React Native for Web has its own reset, and a second would slow the styling of every element.
  corePlugins: { preflight: false },
  theme: {
    colors: {
      transparent: 'transparent',
      ...mapValues(palettes.light, (_, name) => `var(--${name})`),
    },
    fontFamily: fontFamilies,
    fontSize: mapValues(textSizes, (sizes) => sizes.map(inRem)),
    keyframes: { 'slide-up': { from: { transform: 'translateY(320px)' } } },
    animation: { 'slide-up': 'slide-up 280ms ease-out' },
    // Only text is in rem, so a browser's text size acts as a phone's does.
    spacing: mapValues(spacing, (size) =>
      size.endsWith('rem') ? `${parseFloat(size) * 16}px` : size,
    ),
  },
};
