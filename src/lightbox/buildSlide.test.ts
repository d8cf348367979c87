import { expect, test } from 'vitest';

import { createItem } from '../testing/items';
import { buildSlide } from './buildSlide';

test.each(['image', 'video'])('an item of type %s without renditions gets a placeholder slide', (fileType) => {
    const item = createItem(1, { file_type: fileType, url: null, thumbnail_url: null });

    expect(buildSlide(item, 'Description')).toMatchObject({ type: 'placeholder', description: 'Description' });
});

test('a video without a playback copy gets an image slide of its poster', () => {
    const item = createItem(1, { file_type: 'video', url: null, preview_url: '/media/poster.jpg' });

    expect(buildSlide(item, 'Description')).toMatchObject({ src: '/media/poster.jpg' });
});
