import { useEffect, useLayoutEffect, useRef, useState } from 'react';
import { shallowEqual } from 'react-redux';

import {
    computeAnchoredScrollTop,
    computeGridRows,
    getDefaultRowHeight,
    TOP_THRESHOLD,
    type GetHeadings,
    type GridDimensions,
    type GridEntry,
    type GridRow,
} from './gridLayout';

interface LayoutInput<Entry> extends GridDimensions {
    entries: Entry[];
    isScrolled: boolean;
    getHeadings?: GetHeadings<Entry>;
}

interface GridLayout<Entry> {
    input: LayoutInput<Entry>;
    rows: GridRow<Entry>[];
    /** The number of leading entries that arrived while the grid was scrolled. They are not in `rows`. */
    deferredCount: number;
}

function computeLayout<Entry extends GridEntry>(
    input: LayoutInput<Entry>,
    previous?: GridLayout<Entry>,
): GridLayout<Entry> {
    const { entries, isScrolled, containerWidth, targetRowHeight, getHeadings } = input;
    if (containerWidth === 0 || !previous) {
        return { input, rows: [], deferredCount: 0 };
    }

    // Prepending would need a change of scrollTop, which stops momentum scrolling on iOS.
    const shownIds = new Set(previous.rows.flatMap((row) => row.tiles.map(({ entry }) => entry.id)));
    const firstShownIndex = entries.findIndex(({ id }) => shownIds.has(id));
    const deferredCount = isScrolled ? Math.max(firstShownIndex, 0) : 0;

    const hasSameDimensions =
        containerWidth === previous.input.containerWidth && targetRowHeight === previous.input.targetRowHeight;
    const reusableRows = hasSameDimensions ? previous.rows : [];
    const rows = computeGridRows(entries.slice(deferredCount), input, reusableRows, getHeadings);
    return { input, rows, deferredCount };
}

/** Lay out `entries` in the scroll container `element`, and keep what is on screen in position when they change. */
export function useGridRows<Entry extends GridEntry>(
    element: HTMLElement | null,
    entries: Entry[],
    zoomFactor: number,
    getHeadings?: GetHeadings<Entry>,
): Omit<GridLayout<Entry>, 'input'> {
    const [containerWidth, setContainerWidth] = useState(0);
    const [isScrolled, setIsScrolled] = useState(false);
    const scrollTopRef = useRef(0);

    useLayoutEffect(() => {
        if (element) {
            const measureWidth = () => setContainerWidth(element.clientWidth);
            const observer = new ResizeObserver(measureWidth);
            observer.observe(element);
            measureWidth();
            return () => observer.disconnect();
        }
    }, [element]);

    useEffect(() => {
        if (element) {
            const handleScroll = () => {
                scrollTopRef.current = element.scrollTop;
                setIsScrolled(scrollTopRef.current > TOP_THRESHOLD);
            };
            element.addEventListener('scroll', handleScroll);
            return () => element.removeEventListener('scroll', handleScroll);
        }
    }, [element]);

    const targetRowHeight = getDefaultRowHeight(containerWidth) * zoomFactor;
    const input = { entries, isScrolled, containerWidth, targetRowHeight, getHeadings };
    const [layout, setLayout] = useState(() => computeLayout(input));
    if (!shallowEqual(layout.input, input)) {
        setLayout(computeLayout(input, layout));
    }

    const previousRowsRef = useRef(layout.rows);
    useLayoutEffect(() => {
        const previousRows = previousRowsRef.current;
        previousRowsRef.current = layout.rows;
        if (!element) {
            return;
        }
        // If the content has shrunk, the browser has already clamped scrollTop to its end.
        const isAtEnd = element.scrollTop + element.clientHeight >= element.scrollHeight - 1;
        const scrollTop = isAtEnd ? Math.max(scrollTopRef.current, element.scrollTop) : element.scrollTop;
        const top = computeAnchoredScrollTop(previousRows, layout.rows, scrollTop, element.clientHeight);
        if (top !== scrollTop) {
            element.scrollTo({ top });
            scrollTopRef.current = top;
        }
    }, [element, layout.rows]);

    return layout;
}
