import { renderHook } from '@testing-library/react';
import { expect, test, vi } from 'vitest';

import { useToast } from '../hooks/useToast';
import { createUpload } from '../testing/uploads';
import { uploadQueue } from './appUploadQueue';
import { useUploadChanges } from './useUploadChanges';
import { useUploadNotices } from './useUploadNotices';

vi.mock('../hooks/useToast');
vi.mock('./useUploadChanges');

const PHOTO = createUpload({ id: 'photo' });
const VIDEO = createUpload({ id: 'video', isVideo: true });
const SECOND_VIDEO = createUpload({ id: 'second-video', isVideo: true });

const PROCESSING = { stage: 'complete', item: { status: 'processing', url: null } };
const PUBLISHED = { stage: 'complete', item: { status: 'published', url: '/media/file' } };
const FAILED = { stage: 'unavailable', item: undefined, refusalMessage: 'Not prepared.' };

/** Render the hook for a queue of `uploads`. `showToast` is the mock that receives every toast. */
function renderNotices(uploads) {
    const uploadsById = new Map(uploads.map((upload) => [upload.id, upload]));
    vi.spyOn(uploadQueue.repository, 'getUploads').mockImplementation(() => [...uploadsById.values()]);
    const showToast = vi.fn();
    useToast.mockReturnValue({ showSuccess: showToast, showError: showToast });
    renderHook(useUploadNotices);
    const [handleChange] = useUploadChanges.mock.lastCall;

    const updateUpload = ({ id }, fields) => {
        const previousUpload = uploadsById.get(id);
        uploadsById.set(id, { ...previousUpload, ...fields });
        handleChange(uploadsById.get(id), previousUpload);
    };
    return { showToast, updateUpload };
}

test('a photo that is published at once shows one success toast', () => {
    const { showToast, updateUpload } = renderNotices([PHOTO]);

    updateUpload(PHOTO, PUBLISHED);

    expect(showToast.mock.calls).toEqual([['Upload Successful', 'Photo uploaded and optimized successfully!']]);
});

test.each([
    ['Upload Successful', 'Video uploaded and optimized successfully!', PUBLISHED],
    ['Upload Failed', FAILED.refusalMessage, FAILED],
])('the result of processing is the only toast: %s', (expectedTitle, expectedDescription, result) => {
    const { showToast, updateUpload } = renderNotices([VIDEO]);
    updateUpload(VIDEO, PROCESSING);

    updateUpload(VIDEO, result);

    expect(showToast.mock.calls).toEqual([[expectedTitle, expectedDescription]]);
});

test('an upload whose item has already failed shows no success toast', () => {
    const { showToast, updateUpload } = renderNotices([VIDEO]);

    updateUpload(VIDEO, { stage: 'complete', item: { status: 'failed', url: null } });

    expect(showToast).not.toHaveBeenCalled();
});

test("a photo's toast does not wait for a video that is being processed", () => {
    const { showToast, updateUpload } = renderNotices([PHOTO, VIDEO]);
    updateUpload(PHOTO, PUBLISHED);

    updateUpload(VIDEO, PROCESSING);

    expect(showToast.mock.calls).toEqual([['Upload Successful', 'Photo uploaded and optimized successfully!']]);
});

test('videos that are processed one after another share one toast', () => {
    const videos = [VIDEO, SECOND_VIDEO];
    const { showToast, updateUpload } = renderNotices(videos);
    videos.forEach((video) => updateUpload(video, PROCESSING));

    videos.forEach((video) => updateUpload(video, PUBLISHED));

    expect(showToast.mock.calls).toEqual([['Upload Successful', '2 videos uploaded and optimized successfully!']]);
});
