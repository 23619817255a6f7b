import { darkTheme, sunlightTheme } from "./themes";

function brightness(hex: string): number {
  const [red, green, blue] = [1, 3, 5]
    .map((at) => parseInt(hex.slice(at, at + 2), 16) / 255)
    .map((value) => (value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4));
  return 0.2126 * red + 0.7152 * green + 0.0722 * blue + 0.05;
}

const under = (ratio: number, pairs: string[][]) =>
  pairs.filter((pair) => {
    const [dim, bright] = pair.map(brightness).sort((a, b) => a - b);
    return bright / dim < ratio;
  });

describe.each([darkTheme, sunlightTheme])("the $name theme", ({ colors, tones }) => {
  const surfaces = [colors.screen, colors.bar, colors.card, colors.inset];

  test("keeps 7:1 for every text color on every surface that it may meet", () => {
    const pairs = Object.values(tones).flatMap(({ fill, onFill, text, tint }) => [
      [onFill, fill],
      ...[...surfaces, tint].flatMap((surface) =>
        [text, colors.text, colors.muted].map((ink) => [ink, surface]),
      ),
    ]);
    expect(under(7, [...pairs, [colors.muted, colors.disabled]])).toEqual([]);
  });

  test("keeps 3:1 for the edges of controls", () => {
    const edges = surfaces.map((surface) => [colors.controlBorder, surface]);
    expect(under(3, edges)).toEqual([]);
  });

  test("sets REJECT apart from the other verdicts by brightness alone", () => {
    const others = [tones.buy, tones.borderline].map(({ fill }) => [fill, tones.reject.fill]);
    expect(under(3, others)).toEqual([]);
  });
});
