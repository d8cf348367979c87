import { useState, type ReactNode } from 'react';
import ArrowUpwardIcon from '@mui/icons-material/ArrowUpward';
import Box from '@mui/material/Box';
import Button from '@mui/material/Button';
import GlobalStyles from '@mui/material/GlobalStyles';
import { styled } from '@mui/material/styles';

import { formatCount } from '../../format';
import { HEADING_HEIGHT, type GetHeadings, type GridEntry } from './gridLayout';
import { createTileStyles } from './tileStyles';
import { useGridFocus } from './useGridFocus';
import { useGridRows } from './useGridRows';
import VirtualRows, { type VirtualRowsOptions } from './VirtualRows';

const ScrollContainer = styled('div')(({ theme }) => ({
    position: 'absolute',
    inset: 0,
    // A scrollbar that came and went would change the width, and with it the height that decides if it is needed.
    overflow: 'hidden scroll',
    overflowAnchor: 'none',
    overscrollBehaviorY: 'contain',
    '& [data-entry-id]': { position: 'absolute', contain: 'strict' },
    '& h2, & h3': { position: 'absolute', margin: theme.spacing(0, 2), lineHeight: `${HEADING_HEIGHT}px` },
    '& h2': { paddingTop: theme.spacing(1), fontSize: '1.125rem' },
    '& h3': { color: theme.palette.text.secondary, fontSize: '0.875rem' },
}));

// A constant element, so that Emotion does not serialise the styles at each render.
const tileStyles = <GlobalStyles styles={(theme) => ({ '.tile': createTileStyles(theme) })} />;

interface PhotoGridProps<Entry> extends VirtualRowsOptions<Entry> {
    label: string;
    /** Must keep its identity between renders unless it changes, as must `getHeadings`. */
    entries: Entry[];
    zoomFactor?: number;
    getHeadings?: GetHeadings<Entry>;
    /** Absolutely positioned content that does not scroll. */
    overlay?: ReactNode;
    /** Shown below the last row. */
    children?: ReactNode;
}

/** A virtualised, justified grid of anything that has an id and a size. It fills the rest of a flex column. */
const PhotoGrid = <Entry extends GridEntry>({
    label,
    entries,
    zoomFactor = 1,
    getHeadings,
    overlay,
    children,
    ...rowOptions
}: PhotoGridProps<Entry>): ReactNode => {
    const [element, setElement] = useState<HTMLDivElement | null>(null);
    const { rows, deferredCount } = useGridRows(element, entries, zoomFactor, getHeadings);
    const { focusedId, ...focusHandlers } = useGridFocus(element, entries, rows);

    return (
        <Box sx={{ position: 'relative', flex: '1 1 0px', minHeight: 160 }}>
            {tileStyles}
            <ScrollContainer ref={setElement} role="region" aria-label={label} {...focusHandlers}>
                {element && (
                    <VirtualRows
                        {...rowOptions}
                        element={element}
                        rows={rows}
                        deferredCount={deferredCount}
                        focusedId={focusedId}
                    />
                )}
                {children}
            </ScrollContainer>
            {overlay}
            {deferredCount > 0 && (
                <Button
                    variant="contained"
                    startIcon={<ArrowUpwardIcon />}
                    onClick={() => element?.scrollTo({ top: 0 })}
                    sx={{ position: 'absolute', top: 12, left: '50%', transform: 'translateX(-50%)', borderRadius: 5 }}
                >
                    {formatCount(deferredCount, 'New Photo')}
                </Button>
            )}
        </Box>
    );
};

export default PhotoGrid;
