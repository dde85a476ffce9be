import color from 'color';
import { PACKAGE_COLORS, type Shades, TONE_COLORS, XML_COLORS } from '../../src/Palette';
import { themeFor } from '../../src/Theme';

const contrast = (a: string, b: string) => color(a).contrast(color(b));

test.each(['light', 'dark'] as const)('all text reaches 4.5:1 in the %s theme, in every package colour', (scheme) => {
  for (const accent of [undefined, ...PACKAGE_COLORS]) {
    const { colors, tones, onTone, header } = themeFor(scheme, accent);
    const surfaces = [colors.background, colors.elevation.level1, colors.elevation.level2, colors.elevation.level3];
    const inks = [
      colors.onSurface,
      colors.onSurfaceVariant,
      ...Object.values(tones),
      ...Object.values(XML_COLORS).map((shades) => shades[scheme]),
    ];
    const pairs = [
      ...inks.flatMap((ink) => surfaces.map((surface) => [ink, surface])),
      ...Object.values(tones).map((fill) => [onTone, fill]),
      [header.foreground, header.background],
    ];
    expect(pairs.filter(([ink, surface]) => contrast(ink, surface) < 4.5)).toEqual([]);
  }
});

test.each(['light', 'dark'] as const)('no package colour is near a verdict’s hue in the %s theme', (scheme) => {
  const hueOf = (shades: Shades) => color(shades[scheme]).hue();
  const apart = (a: number, b: number) => Math.min(Math.abs(a - b), 360 - Math.abs(a - b));
  const verdicts = [TONE_COLORS.bad, TONE_COLORS.caution, TONE_COLORS.good].map(hueOf);
  expect(PACKAGE_COLORS.filter((own) => verdicts.some((hue) => apart(hueOf(own), hue) < 40))).toEqual([]);
});
