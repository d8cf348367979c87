const FIRST_UPLOAD_TIME = Date.UTC(2027, 5, 5, 12);

/** Return a published personal photo. A higher `index` is a later upload. */
export function createItem(index, fields = {}) {
    const timestamp = new Date(FIRST_UPLOAD_TIME + index * 1000).toISOString();
    return {
        id: `item-${index}`,
        event_id: null,
        participant_id: null,
        uploader_name: '',
        name: `${index}.jpg`,
        file_type: 'image',
        status: 'published',
        failure_reason: null,
        caption: '',
        width: 1200,
        height: 800,
        duration_seconds: null,
        like_count: 0,
        has_original: true,
        captured_at: timestamp,
        created_at: timestamp,
        deleted_at: null,
        thumbnail_url: `/media/thumbnails/${index}.jpg`,
        preview_url: null,
        url: `/media/images/${index}.jpg`,
        download_url: `/api/items/item-${index}/download/`,
        ...fields,
    };
}
