import { createTheme } from '@mui/material/styles';

export const SIDEBAR_WIDTH = 300;
/** Height of the bottom navigation bar, which is shown below the `md` breakpoint. */
export const BOTTOM_BAR_HEIGHT = 'calc(56px + env(safe-area-inset-bottom))';
export const DARK_APP_BAR_COLOR = '#314049';

export const theme = createTheme({
    colorSchemes: {
        light: {
            palette: {
                contrastThreshold: 4.5,
                primary: { main: '#1976d2' },
                secondary: { main: '#1e87e5', contrastText: '#fff' },
                warning: { main: '#b45309' },
            },
        },
        dark: {
            palette: {
                contrastThreshold: 4.5,
                primary: { main: '#4cc2ff' },
                secondary: { main: '#3f525e', contrastText: '#fff' },
                error: { main: '#ff8a80' },
                background: { default: '#202020', paper: '#272727' },
            },
        },
    },
    typography: {
        fontFamily: '"PT Sans", system-ui, sans-serif',
        // PT Sans has only the weights 400 and 700.
        fontWeightMedium: 700,
        button: { textTransform: 'none', fontSize: '0.9375rem' },
    },
    components: {
        MuiAppBar: {
            styleOverrides: {
                colorPrimary: ({ theme }) =>
                    theme.applyStyles('dark', { backgroundColor: DARK_APP_BAR_COLOR, backgroundImage: 'none' }),
            },
        },
        MuiButtonBase: {
            styleOverrides: {
                root: ({ theme }) => ({
                    '&.Mui-focusVisible': { outline: `2px solid ${theme.palette.text.primary}`, outlineOffset: -2 },
                }),
            },
        },
        // A card's shadow leaves its top edge invisible on the white background.
        MuiCard: { defaultProps: { variant: 'outlined' } },
        MuiCssBaseline: {
            styleOverrides: {
                body: { overflowWrap: 'break-word' },
                // WebKit shows today's date in an empty input. Over MUI's transparent black, it looks like a value.
                'input[type^=date]': { backgroundColor: '#fff0' },
                // MUI ignores this preference, and sets the transitions of drawers and dialogs inline.
                '@media (prefers-reduced-motion)': { '*': { transitionDuration: '0s !important' } },
            },
        },
        MuiTooltip: { defaultProps: { enterDelay: 700, arrow: true } },
    },
});
