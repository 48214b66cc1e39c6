/** Red, green and blue, or the name of a colour that is not known here. */
export type Colour = number[] | string;

const NAMED: Partial<Record<string, string>> = {
  white: '#fff',
  black: '#000',
  windowtext: '#000',
  gray: '#888',
  grey: '#888',
};
const NO_COLOUR = /^(inherit|initial|unset|revert|none|auto|currentcolor|var\(.*)?$/;
/** Closer than this, the eye tells no difference. */
const ALIKE = 8;
const GREY = 60;

/** Empty where the value leaves the colour open. */
export function colourOf(given: string): Colour {
  const value = given.toLowerCase().replace(/\s/g, '');
  const hex = /^#?([\da-f]{3}|[\da-f]{6})$/.exec(NAMED[value] ?? value)?.[1];
  if (hex) {
    const pairs = hex.length === 3 ? [...hex].map((digit) => digit + digit) : hex.match(/../g);
    return pairs?.map((pair) => parseInt(pair, 16)) ?? '';
  }
  const [, channels, alpha = '1'] = /^rgba?\((\d+,\d+,\d+)(?:,([\d.]+))?\)$/.exec(value) ?? [];
  if (Number(alpha) === 0) {
    return 'transparent';
  }
  return channels?.split(',').map(Number) ?? (NO_COLOUR.test(value) ? '' : value);
}

export const areAlike = (one: Colour, other: Colour | null): boolean =>
  Array.isArray(one) && Array.isArray(other)
    ? one.every((channel, at) => Math.abs(channel - Number(other[at])) < ALIKE)
    : !!one && one === other;

/** Neither black, white nor grey. */
export const isVivid = (colour: Colour): boolean =>
  Array.isArray(colour) ? Math.max(...colour) - Math.min(...colour) > GREY : !!colour;
