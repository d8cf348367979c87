import { memo, useEffect, useEffectEvent, type ReactNode } from 'react';

import { findRowIndex, HEADING_HEIGHT, isRowVisible, type GridEntry, type GridRow } from './gridLayout';
import { useRenderedRows } from './useRenderedRows';

export interface TileState {
    /** In pixels. */
    width: number;
    /** The grid is one tab stop, so the buttons of every other tile need a tabIndex of -1. */
    isTabStop: boolean;
}

interface GridCellProps<Entry> extends TileState {
    entry: Entry;
    top: number;
    left: number;
    height: number;
    renderTile: (entry: Entry, state: TileState) => ReactNode;
}

const GridCell = <Entry extends GridEntry>({ entry, isTabStop, renderTile, ...bounds }: GridCellProps<Entry>) => (
    <div data-entry-id={entry.id} style={bounds}>
        {renderTile(entry, { width: bounds.width, isTabStop })}
    </div>
);
const MemoizedGridCell = memo(GridCell) as typeof GridCell;

export interface VirtualRowsOptions<Entry> {
    /** Renders content that fills its cell. The arrow keys focus its first button. */
    renderTile: (entry: Entry, state: TileState) => ReactNode;
    /** The grid scrolls to this entry when the value changes, unless it is already on screen. */
    revealedId?: string;
    /** Reports the indexes of the entries that are on or near the screen. */
    onVisibleRangeChange?: (firstIndex: number, lastIndex: number) => void;
}

interface VirtualRowsProps<Entry> extends VirtualRowsOptions<Entry> {
    /** The scroll container. */
    element: HTMLElement;
    rows: GridRow<Entry>[];
    /** The number of entries before the first of `rows`. */
    deferredCount: number;
    focusedId: string | undefined;
}

/** Renders the `rows` on and near the screen. It holds the visible range, so that scrolling renders no ancestor. */
const VirtualRows = <Entry extends GridEntry>({
    element,
    rows,
    deferredCount,
    focusedId,
    renderTile,
    revealedId,
    onVisibleRangeChange,
}: VirtualRowsProps<Entry>): ReactNode => {
    const { renderedRows, firstVisibleRow } = useRenderedRows(element, rows);

    const firstRenderedRow = renderedRows.at(0);
    const lastRenderedRow = renderedRows.at(-1);
    const firstIndex = firstRenderedRow?.startIndex ? deferredCount + firstRenderedRow.startIndex : 0;
    const lastIndex = lastRenderedRow
        ? deferredCount + lastRenderedRow.startIndex + lastRenderedRow.tiles.length - 1
        : 0;
    const tabStopId = findRowIndex(renderedRows, focusedId) >= 0 ? focusedId : firstVisibleRow?.tiles[0].entry.id;
    const lastRow = rows.at(-1);

    useEffect(() => onVisibleRangeChange?.(firstIndex, lastIndex), [onVisibleRangeChange, firstIndex, lastIndex]);

    const revealEntry = useEffectEvent((entryId: string) => {
        const { scrollTop, clientHeight } = element;
        const row = rows[findRowIndex(rows, entryId)];
        if (row && !isRowVisible(row, scrollTop, clientHeight)) {
            element.scrollTo({ top: row.top - (clientHeight - row.height) / 2 });
        }
    });
    const hasRows = renderedRows.length > 0;
    useEffect(() => {
        if (revealedId && hasRows) {
            revealEntry(revealedId);
        }
    }, [revealedId, hasRows]);

    // Tiles are siblings keyed by entry id, so a tile that moves to another row keeps its element and its focus.
    const renderRow = (row: GridRow<Entry>) => [
        ...row.headings.map(({ level, text }, index) => {
            const Heading = level === 0 ? 'h2' : 'h3';
            return (
                <Heading key={`${row.tiles[0].entry.id} ${level}`} style={{ top: row.top + index * HEADING_HEIGHT }}>
                    {text}
                </Heading>
            );
        }),
        ...row.tiles.map((tile) => (
            <MemoizedGridCell
                key={tile.entry.id}
                {...tile}
                top={row.tileTop}
                height={row.tileHeight}
                isTabStop={tile.entry.id === tabStopId}
                renderTile={renderTile}
            />
        )),
    ];

    return <div style={{ height: lastRow ? lastRow.top + lastRow.height : 0 }}>{renderedRows.flatMap(renderRow)}</div>;
};

export default VirtualRows;
