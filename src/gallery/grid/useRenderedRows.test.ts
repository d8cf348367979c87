import fc from 'fast-check';
import { expect, test } from 'vitest';

import { findRowAtOffset } from './useRenderedRows';

test('findRowAtOffset agrees with a linear search, also beyond both ends', () => {
    const rowLists = fc.uniqueArray(fc.nat(100)).map((tops) => tops.sort((a, b) => a - b).map((top) => ({ top })));

    fc.assert(
        fc.property(rowLists, fc.integer({ min: -10, max: 110 }), (rows, offset) => {
            const startedRowCount = rows.filter(({ top }) => top <= offset).length;
            expect(findRowAtOffset(rows, offset)).toBe(Math.max(startedRowCount - 1, 0));
        }),
    );
});
