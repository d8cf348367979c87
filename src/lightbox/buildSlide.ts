import type { ReactNode } from 'react';
import type { Slide } from 'yet-another-react-lightbox';

import { describeItem } from '../gallery/itemLabels';
import type { Item } from '../services/generatedApi';

declare module 'yet-another-react-lightbox' {
    interface SlideTypes {
        /** An item without renditions: its status is `processing` or `failed`. */
        placeholder: GenericSlide & { type: 'placeholder' };
    }
}

export function buildSlide(item: Item, description: ReactNode): Slide {
    const common = { width: item.width, height: item.height, thumbnail: item.thumbnail_url ?? undefined, description };
    const poster = item.preview_url ?? common.thumbnail;
    if (item.file_type === 'video' && item.url) {
        return { ...common, type: 'video', poster, sources: [{ src: item.url, type: 'video/mp4' }] };
    }
    const src = item.url ?? poster;
    return src ? { ...common, src, alt: describeItem(item) } : { ...common, type: 'placeholder' };
}
