import fc from 'fast-check';
import { expect, test } from 'vitest';

import { computeAnchoredScrollTop, computeGridRows, findRowIndex } from './gridLayout';

const DIMENSIONS = { containerWidth: 900, targetRowHeight: 150 };

const createEntries = (count, prefix = 'entry') =>
    Array.from({ length: count }, (_, index) => ({ id: `${prefix}-${index}`, width: 2 + (index % 4), height: 3 }));
const getTiles = (rows) => rows.map((row) => row.tiles);

const edges = fc.integer({ min: 1, max: 20_000 });
const entryLists = fc
    .array(fc.record({ width: edges, height: edges, isNew: fc.boolean() }), { maxLength: 250, size: 'max' })
    .map((entries) => entries.map((entry, index) => ({ ...entry, id: String(index) })));
const dimensionValues = fc.record({
    containerWidth: fc.integer({ min: 280, max: 3000 }),
    targetRowHeight: fc.integer({ min: 80, max: 420 }),
});

function assertForIncrementalLayouts(assertRows) {
    fc.assert(
        fc.property(entryLists, dimensionValues, (entries, dimensions) => {
            const previousEntries = entries.filter((entry) => !entry.isNew);
            const rows = computeGridRows(entries, dimensions, computeGridRows(previousEntries, dimensions));
            assertRows(rows, entries, dimensions);
        }),
    );
}

test('rows hold every entry once and in order', () => {
    assertForIncrementalLayouts((rows, entries) => {
        expect(rows.flatMap((row) => row.tiles.map((tile) => tile.entry))).toEqual(entries);
    });
});

test('a justified row ends at the container width and no row exceeds it', () => {
    assertForIncrementalLayouts((rows, _entries, { containerWidth }) => {
        const invalidRows = rows.filter(({ tiles, isJustified }) => {
            const right = tiles.at(-1).left + tiles.at(-1).width;
            return isJustified ? right !== containerWidth : right > containerWidth;
        });
        expect(invalidRows).toEqual([]);
    });
});

test('a single entry keeps the target height', () => {
    expect(computeGridRows(createEntries(1), DIMENSIONS)[0].tileHeight).toBe(150);
});

test('appending a page keeps the existing rows', () => {
    const rows = computeGridRows(createEntries(30), DIMENSIONS);

    expect(computeGridRows(createEntries(130), DIMENSIONS, rows).slice(0, rows.length)).toEqual(rows);
});

test('an insert reflows only the rows next to it', () => {
    const rows = computeGridRows(createEntries(100), DIMENSIONS);
    const distantRows = rows.slice(4);

    const nextRows = computeGridRows([...createEntries(1, 'new'), ...createEntries(100)], DIMENSIONS, rows);

    expect(getTiles(nextRows.slice(-distantRows.length))).toEqual(getTiles(distantRows));
});

test('the anchor keeps its offset on screen when entries above it are removed', () => {
    const rows = computeGridRows(createEntries(100), DIMENSIONS);
    const nextRows = computeGridRows(createEntries(100).slice(17), DIMENSIONS, rows);
    const getRowTop = (layout) => layout[findRowIndex(layout, 'entry-70')].top;

    expect(computeAnchoredScrollTop(rows, nextRows, getRowTop(rows) + 40, 600)).toBe(getRowTop(nextRows) + 40);
});

test('a removal that moves the last tile of the first visible row to the next row keeps scrollTop', () => {
    const widths = [5, 2, 2, 5, 5, 2, 5, 5, 5, 5, 2, 5, 2, 5, 4, 4, 4, 5, 5, 5];
    const entries = widths.map((width, index) => ({ id: `entry-${index}`, width, height: 3 }));
    const rows = computeGridRows(entries, DIMENSIONS);
    const nextRows = computeGridRows([entries[0], ...entries.slice(2, 14)], DIMENSIONS, rows);

    expect(findRowIndex(nextRows, rows[0].tiles.at(-1).entry.id)).toBe(1);
    expect(computeAnchoredScrollTop(rows, nextRows, 50, 600)).toBe(50);
});

test('a grid at the top stays there when entries are prepended', () => {
    const rows = computeGridRows(createEntries(100), DIMENSIONS);
    const nextRows = computeGridRows([...createEntries(20, 'new'), ...createEntries(100)], DIMENSIONS, rows);

    expect(computeAnchoredScrollTop(rows, nextRows, 10, 600)).toBe(10);
});

test('rotating back and forth ten times moves the grid by two rows at most', () => {
    const portraitRows = computeGridRows(createEntries(300), { containerWidth: 390, targetRowHeight: 120 });
    const landscapeRows = computeGridRows(createEntries(300), { containerWidth: 844, targetRowHeight: 150 });

    fc.assert(
        fc.property(fc.integer({ min: 20, max: 60 }), (initialRowIndex) => {
            let scrollTop = portraitRows[initialRowIndex].top;
            for (let count = 0; count < 10; count++) {
                const landscapeScrollTop = computeAnchoredScrollTop(portraitRows, landscapeRows, scrollTop, 600);
                scrollTop = computeAnchoredScrollTop(landscapeRows, portraitRows, landscapeScrollTop, 200);
            }
            const finalRowIndex = portraitRows.findIndex(({ top }) => top === scrollTop);
            expect(Math.abs(finalRowIndex - initialRowIndex)).toBeLessThanOrEqual(2);
        }),
    );
});

test('a heading is repeated when the heading above it changes', () => {
    const headings = {
        'entry-0': ['Saturday', '14:00'],
        'entry-1': ['Saturday', '15:00'],
        'entry-2': ['Sunday', '15:00'],
    };

    const rows = computeGridRows(createEntries(3), DIMENSIONS, [], ({ id }) => headings[id]);

    expect(rows.flatMap((row) => row.headings.map(({ text }) => text))).toEqual([
        'Saturday',
        '14:00',
        '15:00',
        'Sunday',
        '15:00',
    ]);
});
