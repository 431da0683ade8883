export const colours = {
  page: '#070B14',
  surface: '#0D1320',
  raised: '#121A2B',
  // Nearly opaque, because Android does not blur what lies behind.
  glass: 'rgba(17, 25, 43, 0.92)',
  wash: 'rgba(147, 177, 255, 0.08)',
  scrim: 'rgba(3, 6, 12, 0.72)',
  hairline: 'rgba(147, 177, 255, 0.18)',
  hairlineBright: 'rgba(112, 146, 255, 0.42)',
  fieldOutline: '#5A688C',
  text: '#F6F8FF',
  soft: '#C8D1EA',
  muted: '#8C99BA',
  ink: '#4A5678',
  accent: '#00E5FF',
  violet: '#B9A2FF',
  success: '#33E7A8',
  warning: '#FFD166',
  danger: '#FF6B8A',
};

export const gradients = {
  page: [colours.page, '#101426'],
  // Both ends keep white text above 4.5:1.
  action: ['#7C3AED', '#2F5BEA'],
};

/** A tone's colour (`accent`, `warning`…) as a translucent fill. */
export const tint = (tone, opacity = 0.14) =>
  colours[tone] +
  Math.round(opacity * 255)
    .toString(16)
    .padStart(2, '0');

export const space = { xxs: 4, xs: 8, sm: 12, md: 16, gutter: 20, lg: 28 };
export const radius = { xs: 8, sm: 12, md: 16, lg: 22, pill: 999 };
export const size = { touch: 44, button: 52, tabBar: 68, maxPageWidth: 520 };
export const iconSize = { sm: 16, md: 20, lg: 22 };

export const shadow = {
  card: '0 10px 30px rgba(0, 0, 0, 0.3)',
  sheet: '0 -10px 30px rgba(0, 0, 0, 0.4)',
  glow: `0 0 14px ${tint('accent', 0.7)}`,
};
