import type { ComponentType } from 'react';

import type { Feature } from '../hooks/useSubscription';
import { lazyPage } from '../lazyWithRetry';
import LensStudio from '../lenses/LensStudio';

interface PremiumTab {
    /** The value of the `tab` query parameter. */
    id: string;
    label: string;
    Panel: ComponentType;
    gate?: { feature: Feature; Preview: ComponentType };
}

export const PREMIUM_TABS: PremiumTab[] = [
    { id: 'lenses', label: 'Dynamic Lenses', Panel: LensStudio },
    {
        id: 'collaborative',
        label: 'Collaborative',
        Panel: lazyPage(() => import('./canvas/CanvasTab')),
        gate: { feature: 'canvas', Preview: lazyPage(() => import('./canvas/CanvasPreview')) },
    },
    {
        id: 'memories',
        label: 'AI Memories',
        Panel: lazyPage(() => import('./memories/MemoriesTab')),
        gate: { feature: 'memories', Preview: lazyPage(() => import('./memories/MemoriesPreview')) },
    },
    {
        id: 'audio',
        label: 'Audio Collages',
        Panel: lazyPage(() => import('./audio/AudioCollagesTab')),
        gate: { feature: 'audio_collages', Preview: lazyPage(() => import('./audio/AudioCollagesPreview')) },
    },
];
