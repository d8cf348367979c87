import type { CSSObject, Theme } from '@mui/material/styles';

// Inherits the cell's size in pixels. An image with a size in percent causes another layout when it loads.
const CELL_SIZE = { width: 'inherit', height: 'inherit' };

/** Return the styles of an ItemTile. The grid applies them, because Emotion would serialise them for each tile. */
export const createTileStyles = (theme: Theme): CSSObject => ({
    ...CELL_SIZE,
    backgroundColor: theme.palette.action.focus,
    color: 'white',
    fontSize: '0.75rem',
    fontWeight: 700,
    userSelect: 'none',
    WebkitTouchCallout: 'none',

    '& button': {
        padding: 0,
        border: 0,
        background: 'none',
        color: 'inherit',
        font: 'inherit',
        cursor: 'pointer',
        WebkitTapHighlightColor: 'transparent',
    },
    '& svg': { filter: 'drop-shadow(0 1px 2px rgb(0 0 0 / 80%))' },
    '& img': { display: 'block', ...CELL_SIZE, objectFit: 'cover', pointerEvents: 'none' },

    '& .tile-main': {
        display: 'block',
        ...CELL_SIZE,
        outline: 0,
        '&[aria-pressed=true]::after, &:focus-visible::after': { content: '""', position: 'absolute', inset: 0 },
        '&[aria-pressed=true]::after': { border: `4px solid ${theme.palette.primary.main}` },
        '&:focus-visible::after': { boxShadow: 'inset 0 0 0 2px black, inset 0 0 0 5px white' },
    },
    // Keeps the white controls readable over a bright picture.
    '&.tile-active .tile-main::before': {
        content: '""',
        position: 'absolute',
        inset: 0,
        background: 'linear-gradient(rgb(0 0 0 / 55%), transparent 56px)',
    },
    '& .tile-center': { position: 'absolute', inset: 0, margin: 'auto', fontSize: 44 },
    '& .tile-footer': {
        position: 'absolute',
        inset: 'auto 0 0',
        padding: '14px 6px 6px',
        // Unlike hidden, clip creates no scroll container. Safari supports it from version 16.
        overflow: ['hidden', 'clip'],
        background: 'linear-gradient(transparent, rgb(0 0 0 / 60%))',
        textOverflow: 'ellipsis',
        textShadow: '0 1px 2px black',
        whiteSpace: 'nowrap',
        pointerEvents: 'none',
    },
    '& .tile-like ~ .tile-footer': { paddingRight: 44 },
    '& .tile-badge': {
        position: 'absolute',
        bottom: 26,
        left: 6,
        maxWidth: 'calc(100% - 12px)',
        padding: '0 6px',
        borderRadius: theme.shape.borderRadius,
        backgroundColor: 'rgb(0 0 0 / 75%)',
        pointerEvents: 'none',
        '&:last-child': { bottom: 6 },
    },
    '& .tile-quality': { position: 'absolute', top: 6, right: 6, fontSize: 18, pointerEvents: 'none' },

    '& .tile-button': {
        display: 'flex',
        alignItems: 'center',
        justifyContent: 'center',
        gap: 2,
        minWidth: 32,
        height: 32,
        borderRadius: 16,
        pointerEvents: 'auto',
        textShadow: '0 1px 2px black',
        '& svg': { fontSize: 20 },
        '@media (hover: hover)': { '&:hover': { backgroundColor: 'rgb(0 0 0 / 50%)' } },
        '&:focus-visible': { outline: '2px solid white', outlineOffset: -2, backgroundColor: 'black' },
    },
    '& .tile-select': { position: 'absolute', top: 2, left: 2 },
    '& [aria-pressed=true] ~ .tile-select svg': {
        borderRadius: '50%',
        backgroundColor: theme.palette.primary.contrastText,
        color: theme.palette.primary.main,
    },
    '& .tile-like': { position: 'absolute', right: 0, bottom: 0, zIndex: 1, padding: '0 6px' },
    '& .tile-actions': {
        position: 'absolute',
        inset: '2px 2px auto 34px',
        display: 'flex',
        flexWrap: 'wrap',
        justifyContent: 'flex-end',
        pointerEvents: 'none',
    },
    '& .tile-actions-pinned': {
        inset: '6px 6px auto 34px',
        gap: 6,
        // A touch screen shows no select button beside these, so a narrow tile fits two in a row.
        '@media (hover: none)': { left: 0 },
        '& .tile-button': { minWidth: 36, height: 36, borderRadius: 18, backgroundColor: 'rgb(0 0 0 / 60%)' },
    },
});
