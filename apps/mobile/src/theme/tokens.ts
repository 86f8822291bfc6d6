export const space = {xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32} as const;

export const radii = {field: 12, button: 14, card: 16, chip: 20, sheet: 24, round: 999} as const;

export const sizes = {
  touch: 48,
  iconSmall: 16,
  icon: 20,
  iconLarge: 24,
  /** From this width on, screens have two panes and grids more columns. */
  wide: 600,
  content: 720,
  /** The most that two panes take together. */
  panes: 1120,
} as const;

/** Values for `boxShadow`, which Android draws from version 9. No state may rely on one. */
export const shadows = {
  card: '0 2px 8px rgba(4, 18, 26, 0.08)',
  floating: '0 4px 20px rgba(4, 18, 26, 0.16)',
} as const;
