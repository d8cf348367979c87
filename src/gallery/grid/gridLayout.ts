/** Justified rows that stay as they are when entries are inserted or removed elsewhere. */
import { computeRowsLayout } from 'react-photo-album';

export const GAP = 1;
export const HEADING_HEIGHT = 36;
export const TOOLBAR_HEIGHT = 48;
/** Within this scroll offset the grid counts as being at the top, and shows new entries at once. */
export const TOP_THRESHOLD = 24;
const ROW_HEIGHT = 150;
const NARROW_ROW_HEIGHT = 120;
const NARROW_WIDTH = 600;
// Panoramas and long screenshots are cropped to these aspect ratios, so that their tiles stay usable.
const MIN_ASPECT_RATIO = 0.55;
const MAX_ASPECT_RATIO = 3;
// A row that would be this many times the target height has too few entries to be justified.
const MAX_HEIGHT_FACTOR = 1.7;
// A change is laid out with enough following entries for this many rows, which keeps their heights even.
const MIN_REFLOW_ROW_COUNT = 2.5;
// computeRowsLayout breaks ties relative to the total cost, so its rows get less even as its input grows.
const MAX_CHUNK_LENGTH = 100;

export interface GridEntry {
    id: string;
    width: number;
    height: number;
}

export interface GridDimensions {
    containerWidth: number;
    targetRowHeight: number;
}

export interface GridTile<Entry> {
    entry: Entry;
    left: number;
    width: number;
}

interface UnpositionedRow<Entry> {
    tiles: GridTile<Entry>[];
    tileHeight: number;
    isJustified: boolean;
}

export interface GridRow<Entry> extends UnpositionedRow<Entry> {
    /** The headings above the tiles. `level` is the index in the result of getHeadings. */
    headings: { level: number; text: string }[];
    /** The index of the first tile's entry. */
    startIndex: number;
    top: number;
    tileTop: number;
    /** Includes the headings and the gap below the tiles. */
    height: number;
}

/** Return the headings that `entry` is under, outermost first. A row never spans two headings. */
export type GetHeadings<Entry> = (entry: Entry) => string[];

export function getDefaultRowHeight(containerWidth: number): number {
    return containerWidth < NARROW_WIDTH ? NARROW_ROW_HEIGHT : ROW_HEIGHT;
}

function getAspectRatio({ width, height }: GridEntry): number {
    return Math.min(Math.max(width / height || 1, MIN_ASPECT_RATIO), MAX_ASPECT_RATIO);
}

function buildRow<Entry extends GridEntry>(
    entries: Entry[],
    justifiedHeight: number,
    targetRowHeight: number,
): UnpositionedRow<Entry> {
    const isJustified = justifiedHeight <= targetRowHeight * MAX_HEIGHT_FACTOR;
    const height = isJustified ? justifiedHeight : targetRowHeight;
    let offset = 0;
    // Edges are rounded to whole pixels, so that every gap has the same width.
    const tiles = entries.map((entry) => {
        const left = Math.round(offset);
        offset += getAspectRatio(entry) * height + GAP;
        return { entry, left, width: Math.round(offset) - GAP - left };
    });
    return { tiles, tileHeight: Math.round(height), isJustified };
}

function justifyEntries<Entry extends GridEntry>(
    entries: Entry[],
    dimensions: GridDimensions,
): UnpositionedRow<Entry>[] {
    if (entries.length > MAX_CHUNK_LENGTH) {
        const middleIndex = Math.floor(entries.length / 2);
        const halves = [entries.slice(0, middleIndex), entries.slice(middleIndex)];
        return halves.flatMap((half) => justifyEntries(half, dimensions));
    }
    const { containerWidth, targetRowHeight } = dimensions;
    const photos = entries.map((entry) => ({ src: '', width: getAspectRatio(entry), height: 1, entry }));
    const tracks = computeRowsLayout(photos, GAP, 0, containerWidth, targetRowHeight)?.tracks ?? [];
    return tracks.map((track) => {
        const rowEntries = track.photos.map(({ photo }) => photo.entry);
        return buildRow(rowEntries, track.photos[0].height, targetRowHeight);
    });
}

/** Return whether `row` holds the entries from `startIndex` onwards, with unchanged aspect ratios. */
function isRowIntact(row: GridRow<GridEntry>, entries: GridEntry[], startIndex: number): boolean {
    return row.tiles.every(({ entry: previousEntry }, offset) => {
        const entry = entries.at(startIndex + offset);
        return entry?.id === previousEntry.id && getAspectRatio(entry) === getAspectRatio(previousEntry);
    });
}

function layOutSection<Entry extends GridEntry>(
    entries: Entry[],
    dimensions: GridDimensions,
    reusableRows: Map<string, GridRow<Entry>>,
): UnpositionedRow<Entry>[] {
    const minReflowRatio = (MIN_REFLOW_ROW_COUNT * dimensions.containerWidth) / dimensions.targetRowHeight;
    const rows: UnpositionedRow<Entry>[] = [];
    let reflowedEntries: Entry[] = [];
    let reflowRatio = 0;

    for (let index = 0; index < entries.length;) {
        const row = reusableRows.get(entries[index].id);
        const canEndReflow = reflowRatio === 0 || reflowRatio >= minReflowRatio;
        if (row && canEndReflow && isRowIntact(row, entries, index)) {
            if (reflowedEntries.length > 0) {
                rows.push(...justifyEntries(reflowedEntries, dimensions));
                reflowedEntries = [];
                reflowRatio = 0;
            }
            const tiles = row.tiles.map(({ left, width }, offset) => ({ entry: entries[index + offset], left, width }));
            rows.push({ tiles, tileHeight: row.tileHeight, isJustified: true });
            index += tiles.length;
        } else {
            reflowedEntries.push(entries[index]);
            reflowRatio += getAspectRatio(entries[index]);
            index += 1;
        }
    }
    return rows.concat(justifyEntries(reflowedEntries, dimensions));
}

function splitIntoSections<Entry>(entries: Entry[], getHeadings: GetHeadings<Entry>) {
    const sections: { headings: GridRow<Entry>['headings']; entries: Entry[] }[] = [];
    let previousTexts: string[] = [];
    for (const entry of entries) {
        const texts = getHeadings(entry);
        const changedLevel = texts.findIndex((text, level) => text !== previousTexts[level]);
        if (changedLevel >= 0 || sections.length === 0) {
            sections.push({ headings: texts.map((text, level) => ({ level, text })).slice(changedLevel), entries: [] });
        }
        sections[sections.length - 1].entries.push(entry);
        previousTexts = texts;
    }
    return sections;
}

/** Lay out `entries`, keeping each of `previousRows` that is still intact. Those must have the same `dimensions`. */
export function computeGridRows<Entry extends GridEntry>(
    entries: Entry[],
    dimensions: GridDimensions,
    previousRows: GridRow<Entry>[] = [],
    getHeadings?: GetHeadings<Entry>,
): GridRow<Entry>[] {
    const justifiedRows = previousRows.filter((row) => row.isJustified);
    const reusableRows = new Map(justifiedRows.map((row) => [row.tiles[0].entry.id, row]));
    const sections = getHeadings ? splitIntoSections(entries, getHeadings) : [{ headings: [], entries }];
    let top = 0;
    let startIndex = 0;

    return sections.flatMap((section) =>
        layOutSection(section.entries, dimensions, reusableRows).map(({ tiles, tileHeight, isJustified }, index) => {
            const headings = index === 0 ? section.headings : [];
            const tileTop = top + headings.length * HEADING_HEIGHT;
            const height = tileTop - top + tileHeight + GAP;
            const row = { tiles, tileHeight, isJustified, headings, startIndex, top, tileTop, height };
            top += height;
            startIndex += tiles.length;
            return row;
        }),
    );
}

export function findRowIndex(rows: GridRow<GridEntry>[], entryId: string | undefined): number {
    return rows.findIndex((row) => row.tiles.some(({ entry }) => entry.id === entryId));
}

export function isRowVisible(row: GridRow<GridEntry>, scrollTop: number, viewportHeight: number): boolean {
    return row.top + row.height > scrollTop && row.top < scrollTop + viewportHeight;
}

/**
 * Return the scroll offset at which the first visible row with an entry that is still in `rows` keeps its position
 * on screen. A grid that is at the top stays there.
 */
export function computeAnchoredScrollTop(
    previousRows: GridRow<GridEntry>[],
    rows: GridRow<GridEntry>[],
    scrollTop: number,
    viewportHeight: number,
): number {
    if (scrollTop <= TOP_THRESHOLD) {
        return scrollTop;
    }
    const haveRowsMerged =
        rows.length < previousRows.length &&
        rows.flatMap((row) => row.tiles).length === previousRows.flatMap((row) => row.tiles).length;
    for (const previousRow of previousRows.filter((row) => isRowVisible(row, scrollTop, viewportHeight))) {
        // Rows that merge are anchored by their last tile. With the first, each rotation would move the grid further up.
        const tiles = haveRowsMerged ? [...previousRow.tiles].reverse() : previousRow.tiles;
        for (const { entry } of tiles) {
            const rowIndex = findRowIndex(rows, entry.id);
            if (rowIndex >= 0) {
                return scrollTop + rows[rowIndex].tileTop - previousRow.tileTop;
            }
        }
    }
    return scrollTop;
}
