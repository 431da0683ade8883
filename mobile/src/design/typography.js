import { fontFamily } from './fonts';
import { scaleText, textScale } from './text-scale';

/** When true, things that sit side by side are stacked instead. */
export const isLargeText = textScale > 1.3;

/** Text that is already large, or has no room to wrap, stops growing at `maxGrowth` times its size. */
function textStyle(font, fontSize, lineHeight, { letterSpacing = 0, maxGrowth } = {}) {
  const scale = (points) => Math.min(scaleText(points), points * (maxGrowth ?? Infinity));
  return {
    maxGrowth,
    style: {
      fontFamily: fontFamily(font),
      fontSize: scale(fontSize),
      lineHeight: scale(lineHeight),
      letterSpacing,
    },
  };
}

export const typography = {
  poster: textStyle('Inter_700Bold', 34, 40, { letterSpacing: -0.6, maxGrowth: 1.3 }),
  fare: textStyle('Inter_700Bold', 32, 40, { letterSpacing: -0.9, maxGrowth: 1.2 }),
  display: textStyle('Inter_700Bold', 28, 34, { letterSpacing: -0.6, maxGrowth: 1.3 }),
  title: textStyle('Inter_600SemiBold', 18, 24, { letterSpacing: -0.2, maxGrowth: 1.7 }),
  body: textStyle('Inter_400Regular', 15, 21),
  strong: textStyle('Inter_600SemiBold', 15, 21),
  caption: textStyle('Inter_400Regular', 13, 18),
  label: textStyle('Inter_600SemiBold', 13, 18),
  compact: textStyle('Inter_600SemiBold', 13, 16, { maxGrowth: 1.3 }),
  tab: textStyle('Inter_600SemiBold', 12, 16, { letterSpacing: -0.2, maxGrowth: 1.3 }),
  credit: textStyle('Inter_400Regular', 10, 14, { maxGrowth: 1.3 }),
};
