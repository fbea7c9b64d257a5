import fc from 'fast-check';
import { expect, it } from 'vitest';

import { overlap } from './boxes';
import { layOutNames } from './lay-out-names';

const view = { x: 200, y: 200, width: 400, height: 400 };
const position = { x: fc.nat(400), y: fc.nat(400) };

it('never lets a name touch a marker or another name', () => {
  const name = fc.record({
    ...position,
    text: fc.constantFrom('Rye', 'Chicago', 'Colorado Springs'),
    kind: fc.constantFrom('city', 'area'),
  });
  const marker = fc.record({ ...position, width: fc.constant(40), height: fc.constant(36) });
  fc.assert(
    fc.property(fc.array(name, { size: 'medium' }), fc.array(marker), (names, markers) => {
      const boxes = layOutNames(names, { view, markers, obstacles: [] }).map(({ box }) => box);
      const touching = boxes.filter((box) =>
        [...boxes, ...markers].some((other) => other !== box && overlap(box, other)),
      );
      expect(touching).toEqual([]);
    }),
  );
});

it('captions a marker with its own town alone, though a larger one lies under or beside it', () => {
  const city = (text, x, y) => ({ text, kind: 'city', x, y });
  const marker = { x: 100, y: 100, width: 26, height: 26 };
  const others = [
    city('San Antonio', 95, 108),
    city('Waco', 100, 82),
    city('Shreveport', 300, 100),
  ];
  const laidOut = (names) => layOutNames(names, { view, markers: [marker], obstacles: [] });

  expect(laidOut(others)).toMatchObject([{ text: 'Shreveport', hasDot: true }]);
  expect(laidOut([{ ...city('Austin', 100, 100), marker }, ...others])).toMatchObject([
    { text: 'Austin', hasDot: false },
    { text: 'Shreveport' },
  ]);
});
