/** A deep shade for the light theme and a pale one for the dark. Each reaches 4.5:1 on its theme's surfaces. */
export interface Shades {
  light: string;
  dark: string;
}

const shades = (light: string, dark: string): Shades => ({ light, dark });

const BLUE = shades('#1565C0', '#90CAF9');

// No red, amber or green, nor anything near them: names and headers in it would read as a verdict.
export const PACKAGE_COLORS = [
  shades('#3949AB', '#AEB6F2'),
  BLUE,
  shades('#006A80', '#7AD7EA'),
  shades('#3F5F78', '#B0C8DC'),
  shades('#006666', '#7FD6D6'),
  shades('#7B1FA2', '#DBA6E6'),
  shades('#512DA8', '#C3B0EC'),
  shades('#1F3A70', '#A9C4FF'),
  shades('#5E4B7A', '#CFC0E3'),
];

export const TONE_COLORS = {
  good: shades('#1B6E35', '#8FD9A3'),
  bad: shades('#B3261E', '#FFB4AB'),
  caution: shades('#8F4E00', '#FFC46B'),
  neutral: shades('#5C5962', '#C4C0CA'),
};

export const XML_COLORS = { tag: BLUE, value: shades('#33691E', '#AED89A') };

/** The same name always gets the same colour. */
export function colorOfPackage(packageName: string): Shades {
  let hash = 0;
  for (let i = 0; i < packageName.length; i++) hash = (hash * 31 + packageName.charCodeAt(i)) % 1_000_003;
  return PACKAGE_COLORS[hash % PACKAGE_COLORS.length];
}
