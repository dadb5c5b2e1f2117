import type { TextStyle } from 'react-native';

export const space = { xs: 4, sm: 8, md: 12, lg: 16, xl: 20, xxl: 24, huge: 32 } as const;

export const radius = { tile: 12, card: 16, row: 20, sheet: 24, pill: 999 } as const;

export const TAP_TARGET = 44;

/** Keeps lists and text readable on a tablet. */
export const pageColumn = { width: '100%', maxWidth: 640, alignSelf: 'center' } as const;

export const typeScale = {
  display: { fontSize: 24, lineHeight: 29, fontWeight: '800', letterSpacing: -0.4 },
  title: { fontSize: 18, lineHeight: 24, fontWeight: '700', letterSpacing: -0.2 },
  strong: { fontSize: 16, lineHeight: 22, fontWeight: '700' },
  body: { fontSize: 15, lineHeight: 22 },
  caption: { fontSize: 13, lineHeight: 18, fontWeight: '500' },
} as const satisfies Record<string, TextStyle>;

export const springs = {
  press: { damping: 18, stiffness: 180, mass: 0.8 },
  sheet: { damping: 22, stiffness: 240, mass: 0.85, overshootClamping: true },
} as const;

/** How a list's rows first appear. */
export const entrance = { rise: 14, durationMs: 280, staggerMs: 45 } as const;

export const pressScale = { button: 0.96, card: 0.978, icon: 0.88 } as const;
