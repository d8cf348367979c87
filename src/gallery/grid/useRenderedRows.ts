import { useEffectEvent, useLayoutEffect, useState } from 'react';
import { flushSync } from 'react-dom';

import { computeAnchoredScrollTop, type GridEntry, type GridRow } from './gridLayout';

/** The number of rows to render beyond each end of the visible range. */
export const OVERSCAN_ROW_COUNT = 2;

interface RowRange {
    startIndex: number;
    /** Inclusive. */
    stopIndex: number;
}

/** The visible part of a scroll container's content, in pixels. */
interface Viewport {
    top: number;
    height: number;
}

function measureViewport({ scrollTop, clientHeight }: HTMLElement): Viewport {
    return { top: scrollTop, height: clientHeight };
}

/** Return the index of the last of `rows` that starts at or before `offset`, or 0 if none does. */
export function findRowAtOffset(rows: { top: number }[], offset: number): number {
    let lowIndex = 0;
    let highIndex = rows.length - 1;
    while (lowIndex < highIndex) {
        const middleIndex = Math.ceil((lowIndex + highIndex) / 2);
        if (rows[middleIndex].top <= offset) {
            lowIndex = middleIndex;
        } else {
            highIndex = middleIndex - 1;
        }
    }
    return lowIndex;
}

/**
 * Return the `rows` that are on screen in the scroll container `element`.
 * The rows already have their offsets, so react-window would only add to the guest view's download.
 */
export function useVisibleRowRange(element: HTMLElement, rows: GridRow<GridEntry>[]): RowRange {
    // The state is in pixels, because row indexes would be invalid once `rows` changes.
    const [viewport, setViewport] = useState(() => measureViewport(element));
    const [previousRows, setPreviousRows] = useState(rows);
    if (rows !== previousRows) {
        // useGridRows sets scrollTop after this render. The previous offset would unmount the tiles on screen.
        const { top, height } = viewport;
        setPreviousRows(rows);
        setViewport({ top: top > 0 ? computeAnchoredScrollTop(previousRows, rows, top, height) : 0, height });
    }
    const startIndex = findRowAtOffset(rows, viewport.top);
    const stopIndex = findRowAtOffset(rows, viewport.top + viewport.height);

    const updateViewport = useEffectEvent(() => {
        const nextViewport = measureViewport(element);
        const movedRowCount = Math.max(
            Math.abs(findRowAtOffset(rows, nextViewport.top) - startIndex),
            Math.abs(findRowAtOffset(rows, nextViewport.top + nextViewport.height) - stopIndex),
        );
        if (movedRowCount > OVERSCAN_ROW_COUNT) {
            // React would render after this frame, which would then have blank rows.
            flushSync(() => setViewport(nextViewport));
        } else if (movedRowCount > 0) {
            setViewport(nextViewport);
        }
    });

    useLayoutEffect(() => {
        const handleChange = () => updateViewport();
        const observer = new ResizeObserver(handleChange);
        observer.observe(element);
        element.addEventListener('scroll', handleChange, { passive: true });
        return () => {
            observer.disconnect();
            element.removeEventListener('scroll', handleChange);
        };
    }, [element]);

    // The microtask runs before the next paint, and after the layout effect in which useGridRows sets scrollTop.
    useLayoutEffect(() => queueMicrotask(() => updateViewport()), [rows]);

    return { startIndex, stopIndex };
}
