// Every colour, measure and text style of the app. LOOK.md says how they are used.

import { Platform } from 'react-native';
import { MD3LightTheme, configureFonts } from 'react-native-paper';
import { typeface } from './fonts';

export const palette = {
  brand: '#0129AC',
  navy: '#03176B',
  brightBlue: '#2A4FD6',
  tint: '#EAF0FF',
  page: '#F4F7FC',
  card: '#FFFFFF',
  hairline: '#E5EAF3',
  outline: '#858FA3',
  text: '#101828',
  secondary: '#475467',
  quiet: '#667085',
  onBrand: '#FFFFFF',
  onNavy: '#D8E3FF',
  veil: 'rgba(255, 255, 255, 0.1)',
  scrim: 'rgba(16, 24, 40, 0.45)',
  volt: '#B6F23C',
};

// Each ink has a contrast of 4.5:1 or more, on its own tint and on white.
export const tones = {
  brand: { ink: palette.brand, tint: palette.tint },
  settled: { ink: '#0F7352', tint: '#ECFDF3' },
  waiting: { ink: '#8F5500', tint: '#FFF6E5' },
  trouble: { ink: '#B42318', tint: '#FEF3F2' },
  neutral: { ink: palette.secondary, tint: '#EEF1F6' },
  sky: { ink: '#026AA2', tint: '#E6F4FD' },
  violet: { ink: '#6938C7', tint: '#F3EEFF' },
  rose: { ink: '#B0256B', tint: '#FDF0F7' },
};

// A quiet button has no tint: it is only its words.
export const buttonTones = {
  main: { ink: palette.onBrand, tint: palette.brand },
  second: tones.brand,
  danger: { ink: palette.onBrand, tint: tones.trouble.ink },
  quiet: { ink: palette.brand },
  quietDanger: { ink: tones.trouble.ink },
  disabled: { ink: palette.quiet },
};

export const space = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32, xxxl: 40 };

export const corners = { sm: 8, md: 12, lg: 16, xl: 20, xxl: 28, pill: 999 };

export const sizes = { touch: 48, field: 52, bar: 64, sidebar: 264, column: 840, dialog: 470 };

// The window widths from which a layout changes.
export const breakpoints = { rows: 640, sidebar: 900, splitSignIn: 980 };

export const shadows = {
  card: '0 1px 3px rgba(16, 24, 40, 0.08)',
  raised: '0 12px 32px rgba(16, 24, 40, 0.16)',
  glow: '0 8px 20px rgba(1, 41, 172, 0.3)',
};

export const cardSurface = {
  backgroundColor: palette.card,
  borderColor: palette.hairline,
  borderRadius: corners.lg,
  borderWidth: 1,
  boxShadow: shadows.card,
};

export const fieldText = { fontFamily: typeface.regular, fontSize: 16, color: palette.text };

// iOS tints both the caret and the selection from one colour. Android paints the selection solid.
export const caretColours = Platform.select({
  ios: { selectionColor: palette.brand },
  android: {
    cursorColor: palette.brand,
    selectionHandleColor: palette.brand,
    selectionColor: palette.onNavy,
  },
});

const textStyle = (fontFamily, fontSize, lineHeight, letterSpacing = 0) => ({
  fontFamily,
  fontSize,
  lineHeight,
  letterSpacing,
  fontWeight: 'normal',
});

const textStyles = {
  default: { fontFamily: typeface.regular, fontWeight: 'normal', letterSpacing: 0 },
  displaySmall: textStyle(typeface.bold, 38, 48),
  headlineMedium: textStyle(typeface.bold, 28, 36),
  headlineSmall: textStyle(typeface.bold, 22, 30),
  titleLarge: textStyle(typeface.semibold, 20, 28),
  titleMedium: textStyle(typeface.semibold, 16, 24),
  titleSmall: textStyle(typeface.semibold, 14, 20),
  bodyLarge: textStyle(typeface.regular, 16, 24),
  bodyMedium: textStyle(typeface.regular, 14, 22),
  bodySmall: textStyle(typeface.regular, 12, 18),
  labelLarge: textStyle(typeface.semibold, 14, 20),
  labelMedium: textStyle(typeface.semibold, 12, 18),
  labelSmall: textStyle(typeface.medium, 11, 16, 0.8),
};

export const paperTheme = {
  ...MD3LightTheme,
  fonts: configureFonts({ config: textStyles }),
  colors: {
    ...MD3LightTheme.colors,
    primary: palette.brand,
    primaryContainer: palette.tint,
    onPrimaryContainer: palette.navy,
    background: palette.card,
    surface: palette.card,
    surfaceVariant: palette.tint,
    onSurface: palette.text,
    onSurfaceVariant: palette.secondary,
    outline: palette.outline,
    outlineVariant: palette.hairline,
    error: tones.trouble.ink,
    backdrop: palette.scrim,
    inverseSurface: palette.text,
    inversePrimary: palette.onNavy,
    elevation: {
      level0: 'transparent',
      level1: palette.card,
      level2: palette.card,
      level3: palette.card,
      level4: palette.card,
      level5: palette.card,
    },
  },
};
