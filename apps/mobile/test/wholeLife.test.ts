// The labels of the whole life, and its picture on a phone.
import { lifeYears, toDay } from '@life-calendar/domain';
import fc from 'fast-check';
import { PixelRatio, Platform } from 'react-native';
import { emsOf } from '../src/components/wholeLife/fitText';
import { lifeLabels } from '../src/components/wholeLife/lifeLabels';
import { lifeSheet } from '../src/components/wholeLife/lifeSheet';
import { sharePicture } from '../src/hooks/flows/sharePicture';
import { sharedFile } from './support/files';

const [BIRTH, TODAY] = ['1990-05-10', '2026-06-10'].map(toDay);

test('labels never overlap or leave their column, and count every moment', () => {
  const anyMoment = fc.record({
    day: fc.oneof(
      fc.integer({ min: BIRTH, max: BIRTH + 18_000 }),
      fc.integer({ min: TODAY - 900, max: TODAY }),
    ),
    milestone: fc.record({
      title: fc
        .string({ unit: fc.constantFrom('W', 'i', ' ', '👶', '界'), maxLength: 119 })
        .map((rest) => `A${rest}`),
    }),
  });
  const anyColumn = fc.record({
    ems: fc.integer({ min: 8, max: 20 }),
    line: fc.integer({ min: 11, max: 18 }),
    height: fc.integer({ min: 250, max: 1100 }),
  });
  fc.assert(
    fc.property(
      fc.array(anyMoment, { maxLength: 200, size: 'max' }),
      fc.integer({ min: 50, max: 120 }),
      anyColumn,
      (moments, lifespan, column) => {
        const years = lifeYears(BIRTH, lifespan, TODAY);
        const labels = lifeLabels(
          { years, today: TODAY },
          moments,
          lifeSheet(years, 358, column.height, 100),
          column,
        );
        let bottom = 0;
        for (const { y, lines } of labels) {
          expect(y - column.line / 2).toBeGreaterThan(bottom - 1e-6);
          expect(Math.max(...lines.map(emsOf))).toBeLessThan(column.ems + 1e-6);
          bottom = y + (lines.length - 0.5) * column.line;
        }
        expect(bottom).toBeLessThan(column.height + 1e-6);
        const counts = labels
          .filter(({ kind }) => kind === 'moment')
          .map(({ lines }) => 1 + Number(/\+(\d+)$/.exec(lines.at(-1))?.[1] ?? 0));
        expect(counts.reduce((sum, count) => sum + count, 0)).toBe(moments.length);
      },
    ),
    { seed: 11, numRuns: 150 },
  );
});

test.each([
  ['ios', 827],
  ['android', 2480],
])('on %s the picture is drawn at A4 size and shared as a PNG', async (system, width) => {
  jest.replaceProperty(Platform, 'OS', system);
  jest.spyOn(PixelRatio, 'get').mockReturnValue(3);
  const toDataURL = jest.fn((deliver) => deliver(btoa('\x89PNG')));
  const [isShared] = await Promise.all([sharePicture({ toDataURL }), jest.runAllTimersAsync()]);
  expect([isShared, toDataURL.mock.lastCall[1].width]).toEqual([true, width]);
  expect([...(await sharedFile().bytes())]).toEqual([0x89, 0x50, 0x4e, 0x47]);
  expect(sharedFile().uri).toMatch(/my-life-2026-06-10\.png$/);
});
