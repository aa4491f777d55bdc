import { MD3DarkTheme, MD3LightTheme, useTheme, type MD3Theme } from 'react-native-paper';
import { direction, spoken, type Language } from '../../utils/text/i18n';

export const YELLOW = '#FFD400';
/** What stands on yellow, in both schemes. */
export const BLACK = '#111111';
export const TARGET = 48;
export const RULE = 2;
export const CORNER = 2;

/** The icons that point along the line of text. */
export const [BACK, ONWARD] =
  direction() === 'rtl' ? ['arrow-right', 'chevron-left'] : ['arrow-left', 'chevron-right'];

/** For time and pictures, which run from the left in Arabic too. */
export const UNFLIPPED = { direction: 'ltr' } as const;

/** The outline of every box and control. */
export const OUTLINED = { borderWidth: RULE, borderRadius: CORNER };

/** Words and a figure at the two ends of a line, or on two lines where they need the room. */
export const FIGURE_LINE = {
  flexDirection: 'row',
  flexWrap: 'wrap',
  alignItems: 'baseline',
  justifyContent: 'space-between',
} as const;

/**
 * Barlow has only Latin letters. The other scripts take the system's bold, which is wider and so is set
 * smaller, by this much. Its lines keep their height, which Arabic and Devanagari need for their marks.
 */
const SYSTEM_SCALES: Partial<Record<Language, number>> = {
  ar: 0.8,
  hi: 0.82,
  ja: 0.78,
  ru: 0.74,
  zh: 0.82,
};
const systemScale = SYSTEM_SCALES[spoken().language];

/** Only Barlow is narrow enough for capitals. */
export const HAS_CAPITALS = systemScale === undefined;

const condensed = (fontSize: number, lineHeight: number, letterSpacing = 0.3) =>
  systemScale
    ? ({
        fontFamily: MD3LightTheme.fonts.bodyLarge.fontFamily,
        fontWeight: '700',
        fontSize: Math.max(14, Math.round(fontSize * systemScale)),
        lineHeight,
        // Spacing would part Arabic's joined letters, and Devanagari's top line.
        letterSpacing: 0,
      } as const)
    : ({
        fontFamily: 'BarlowCondensed-Bold',
        // The font file is bold already. With a `fontWeight` too, Android would look for a `_bold` file and fall back.
        fontWeight: '400',
        fontSize,
        lineHeight,
        letterSpacing,
      } as const);

function paint(
  base: MD3Theme,
  palette: Record<'ground' | 'panel' | 'ink' | 'muted' | 'rule' | 'fault', string>,
): MD3Theme {
  const { ground, panel, ink, muted, rule, fault } = palette;
  const raised = base.dark ? panel : ground;
  return {
    ...base,
    roundness: CORNER / 4,
    colors: {
      ...base.colors,
      primary: base.dark ? YELLOW : ink,
      onPrimary: ground,
      background: ground,
      onBackground: ink,
      surface: ground,
      onSurface: ink,
      surfaceVariant: panel,
      onSurfaceVariant: muted,
      inverseSurface: ink,
      inverseOnSurface: ground,
      inversePrimary: base.dark ? BLACK : YELLOW,
      outline: muted,
      outlineVariant: rule,
      error: fault,
      backdrop: 'rgba(0, 0, 0, 0.6)',
      elevation: { ...base.colors.elevation, level2: raised, level3: raised },
    },
    fonts: {
      ...base.fonts,
      displayLarge: condensed(72, 78, -1),
      displaySmall: condensed(44, 48, 0),
      headlineMedium: condensed(30, 36),
      headlineSmall: condensed(26, 32),
      titleLarge: condensed(22, 28, 0.6),
      titleMedium: condensed(18, 24, 0.6),
      bodyLarge: { ...base.fonts.bodyLarge, letterSpacing: 0 },
      bodyMedium: { ...base.fonts.bodyMedium, letterSpacing: 0 },
    },
  };
}

export const lightTheme = paint(MD3LightTheme, {
  ground: '#FFFFFF',
  panel: '#F1F1EF',
  ink: BLACK,
  muted: '#595955',
  rule: '#D6D6D2',
  fault: '#B3201A',
});

export const darkTheme = paint(MD3DarkTheme, {
  ground: BLACK,
  panel: '#222221',
  ink: '#F5F5F2',
  muted: '#B0B0AA',
  rule: '#3B3B38',
  fault: '#FF9088',
});

export const useColours = () => useTheme().colors;
