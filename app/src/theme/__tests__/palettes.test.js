import palettes from '../palettes';

function luminance(hex) {
  const [red, green, blue] = hex
    .match(/\w\w/g)
    .map((pair) => parseInt(pair, 16) / 255)
    .map((part) =>
      part <= 0.04045 ? part / 12.92 : ((part + 0.055) / 1.055) ** 2.4,
    );
  return 0.2126 * red + 0.7152 * green + 0.0722 * blue;
}

function contrast(first, second) {
  const [darker, lighter] = [first, second]
    .map(luminance)
    .sort((a, b) => a - b);
  return (lighter + 0.05) / (darker + 0.05);
}

const INKS = ['text', 'heading', 'muted', 'brand', 'danger', 'success'];
const GROUNDS = ['page', 'card', 'fill', 'wash'];
const TEXT_PAIRS = [
  ...INKS.flatMap((ink) => GROUNDS.map((ground) => [ink, ground])),
  ...[
    'Brand',
    'Header',
    'Sky',
    'Dawn',
    'Pale',
    'Danger',
    'Done',
    'Sun',
    'Warning',
    'Quiet',
    'Inverse',
  ].map((fill) => [`on${fill}`, fill.toLowerCase()]),
  ...['violet', 'peach', 'coral', 'plum', 'silver'].map((fill) => [
    'onAccent',
    fill,
  ]),
  ['danger', 'dangerWash'],
];

describe.each(Object.entries(palettes))('%s', (_name, colors) => {
  const below =
    (least) =>
    ([ink, ground]) =>
      contrast(colors[ink], colors[ground]) < least;

  test('text keeps a contrast of 4.5 on every ground', () => {
    expect(TEXT_PAIRS.filter(below(4.5))).toEqual([]);
  });

  test('a control’s outline keeps a contrast of 3', () => {
    expect(
      GROUNDS.map((ground) => ['outline', ground]).filter(below(3)),
    ).toEqual([]);
  });
});
