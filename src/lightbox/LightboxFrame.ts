import { styled } from '@mui/material/styles';
import 'yet-another-react-lightbox/styles.css';
import 'yet-another-react-lightbox/plugins/captions.css';
import 'yet-another-react-lightbox/plugins/thumbnails.css';

/** A 44 px button with 6 px above and below it. */
const TOOLBAR_HEIGHT = 56;

/** The element that the lightbox renders into, with the overrides of its styles. */
export const LightboxFrame = styled('div')(({ theme }) => ({
    outline: 0,
    '--yarl__icon_size': '24px',
    '--yarl__button_padding': '10px',
    '--yarl__color_button': 'white',
    '--yarl__button_filter': 'drop-shadow(0 1px 2px rgb(0 0 0 / 80%))',
    '--yarl__toolbar_padding': '6px 6px 20px',
    '--yarl__thumbnails_container_padding': '8px 8px calc(8px + env(safe-area-inset-bottom))',
    '--yarl__thumbnails_thumbnail_border_color': 'transparent',
    '--yarl__thumbnails_thumbnail_active_border_color': 'white',
    '--yarl__slide_captions_container_padding': '32px 16px 8px',
    '--yarl__slide_captions_container_background': 'linear-gradient(transparent, rgb(0 0 0 / 70%))',

    '& .yarl__toolbar': {
        left: 0,
        alignItems: 'center',
        background: 'linear-gradient(rgb(0 0 0 / 55%), transparent)',
        pointerEvents: 'none',
        '& button': {
            display: 'flex',
            alignItems: 'center',
            gap: theme.spacing(0.75),
            font: 'inherit',
            fontWeight: 700,
            whiteSpace: 'nowrap',
            pointerEvents: 'auto',
        },
    },
    '& .yarl__button:focus-visible': { outline: '2px solid white', outlineOffset: -2, borderRadius: 22 },
    '& .yarl__navigation_prev, & .yarl__navigation_next': {
        '--yarl__icon_size': '36px',
        '@media (hover: none)': { '&:not(:focus-visible)': { opacity: 0 } },
    },
    '& .yarl__slide_description': { textShadow: '0 1px 3px black' },
    // A video sits between the toolbar and the description. WebKit has native controls on its upper and lower edges.
    '& .yarl__slide': { flexDirection: 'column' },
    '& .yarl__video_container': { minHeight: 0, marginTop: TOOLBAR_HEIGHT },
    '& .yarl__video_container ~ .yarl__slide_description_container': {
        '--yarl__slide_captions_container_padding': '8px 16px',
        position: 'static',
        alignSelf: 'stretch',
    },
    '@media (max-height: 480px)': { '& .yarl__thumbnails_container': { display: 'none' } },
    '& :fullscreen .yarl__thumbnails_container': { display: 'none' },
}));
