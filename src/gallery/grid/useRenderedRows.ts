import { useEffectEvent, useLayoutEffect, useState } from 'react';
import { flushSync } from 'react-dom';

import { computeAnchoredScrollTop, type GridEntry, type GridRow } from './gridLayout';

/** Scrolling changes the rendered rows once in this many pixels, because a DOM update has a high fixed cost. */
const SCROLL_STEP = 240;
/** The number of rows to render beyond those that can be on screen before the next step. */
const OVERSCAN_ROW_COUNT = 2;

interface RenderedRows<Entry> {
    renderedRows: GridRow<Entry>[];
    /** As of the last scroll step or key press. */
    firstVisibleRow: GridRow<Entry> | undefined;
}

function roundUpToStep(scrollTop: number): number {
    return Math.ceil(scrollTop / SCROLL_STEP) * SCROLL_STEP;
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
 * Return the `rows` that are on or near the screen in the scroll container `element`.
 * The rows already have their offsets, so react-window would only add to the guest view's download.
 */
export function useRenderedRows<Entry extends GridEntry>(
    element: HTMLElement,
    rows: GridRow<Entry>[],
): RenderedRows<Entry> {
    // The state is in pixels, because row indexes would be invalid once `rows` changes.
    const [viewportTop, setViewportTop] = useState(() => element.scrollTop);
    const [viewportHeight, setViewportHeight] = useState(() => element.clientHeight);
    const [previousRows, setPreviousRows] = useState(rows);
    if (rows !== previousRows) {
        // useGridRows sets scrollTop after this render. The previous offset would unmount the tiles on screen.
        setPreviousRows(rows);
        setViewportTop(computeAnchoredScrollTop(previousRows, rows, element.scrollTop, viewportHeight));
    }
    const stepEnd = roundUpToStep(viewportTop);
    const startIndex = Math.max(findRowAtOffset(rows, stepEnd - SCROLL_STEP) - OVERSCAN_ROW_COUNT, 0);
    const stopIndex = findRowAtOffset(rows, stepEnd + viewportHeight) + OVERSCAN_ROW_COUNT;

    const updateViewport = useEffectEvent(() => {
        const { scrollTop, clientHeight } = element;
        const setViewport = () => {
            setViewportTop(scrollTop);
            setViewportHeight(clientHeight);
        };
        if (
            findRowAtOffset(rows, scrollTop) < startIndex ||
            findRowAtOffset(rows, scrollTop + clientHeight) > stopIndex
        ) {
            // React would render after this frame, which would then have blank rows.
            flushSync(setViewport);
        } else {
            setViewport();
        }
    });

    const updateViewportAtStep = useEffectEvent(() => {
        if (roundUpToStep(element.scrollTop) !== stepEnd) {
            updateViewport();
        }
    });

    useLayoutEffect(() => {
        const handleScroll = () => updateViewportAtStep();
        // Tab enters the grid at the first visible row, which can change within a step.
        const handleKeyDown = () => setViewportTop(element.scrollTop);
        const observer = new ResizeObserver(() => updateViewport());
        observer.observe(element);
        element.addEventListener('scroll', handleScroll);
        window.addEventListener('keydown', handleKeyDown);
        return () => {
            observer.disconnect();
            element.removeEventListener('scroll', handleScroll);
            window.removeEventListener('keydown', handleKeyDown);
        };
    }, [element]);

    // The microtask runs before the next paint, and after the layout effect in which useGridRows sets scrollTop.
    useLayoutEffect(() => queueMicrotask(() => updateViewport()), [rows]);

    return {
        renderedRows: rows.slice(startIndex, stopIndex + 1),
        firstVisibleRow: rows.at(findRowAtOffset(rows, viewportTop)),
    };
}
