import { palettes } from '@/design/tokens/colors';
import { guideBand } from '@/design/tokens/story';

const channelsOf = (color) =>
  Array.isArray(color) ? color : color.match(/\w\w/g).map((pair) => parseInt(pair, 16));

// Relative luminance and contrast ratio as WCAG 2 defines them.
function luminance(color) {
  const [red, green, blue] = channelsOf(color).map((value) => {
    const channel = value / 255;
    return channel <= 0.04045 ? channel / 12.92 : ((channel + 0.055) / 1.055) ** 2.4;
  });
  return 0.2126 * red + 0.7152 * green + 0.0722 * blue;
}

function contrast(first, second) {
  const [darker, lighter] = [luminance(first), luminance(second)].sort((a, b) => a - b);
  return (lighter + 0.05) / (darker + 0.05);
}

test('the formula gives the published ratios', () => {
  expect(contrast('#000000', '#ffffff')).toBeCloseTo(21);
  expect(contrast('#767676', '#ffffff')).toBeCloseTo(4.54);
});

describe.each(Object.entries(palettes))('%s', (_name, palette) => {
  test.each(['ink', 'secondary', 'accent', 'met'])('%s text keeps 4.5:1 on every ground', (text) => {
    for (const ground of ['page', 'panel', 'highlight']) {
      expect(contrast(palette[text], palette[ground])).toBeGreaterThanOrEqual(4.5);
    }
  });

  test('the lines that the guide dims keep 4.5:1', () => {
    const page = channelsOf(palette.page);
    const dimmed = channelsOf(palette.ink).map((ink, at) => ink + (page[at] - ink) * guideBand.veil);
    expect(contrast(dimmed, page)).toBeGreaterThanOrEqual(4.5);
  });

  test('the edge of a control keeps 3:1', () => {
    expect(contrast(palette.edge, palette.page)).toBeGreaterThanOrEqual(3);
  });
});
