import 'fake-indexeddb/auto';
import { act, screen, waitFor } from '@testing-library/react';
import { afterEach, expect, onTestFinished, test, vi } from 'vitest';

import { subscribeToSocket } from '../services/socket';
import { createErrorResponse, mockApi } from '../testing/mockApi';
import { renderWithProviders } from '../testing/renderWithProviders';
import { createUpload } from '../testing/uploads';
import { uploadQueue } from './appUploadQueue';
import { createIndexedDbStore } from './storage/indexedDbStore';
import UploadQueueButton from './UploadQueueButton';
import UploadQueueStarter from './UploadQueueStarter';

vi.mock('../services/socket');

const PROCESSING_ITEM = { id: 'item-1', name: 'clip.mp4', status: 'processing', url: null };
const FAILED_ITEM = { ...PROCESSING_ITEM, status: 'failed', failure_reason: 'file_damaged' };
const PUBLISHED_ITEM = { ...PROCESSING_ITEM, status: 'published', url: '/media/clip.mp4' };
const FAILURE_MESSAGE =
    "We couldn't prepare clip.mp4 for viewing. The file is damaged or incomplete. Try another copy. It didn't use a shot.";
const UPLOAD = createUpload({ stage: 'complete', item: PROCESSING_ITEM });

const store = createIndexedDbStore();

function renderQueue(getItemResponse) {
    mockApi({ 'GET /api/session/': { user: null }, 'GET /api/items/item-1/': getItemResponse });
    renderWithProviders(
        <>
            <UploadQueueStarter />
            <UploadQueueButton />
        </>,
    );
}

/** Complete UPLOAD, and return the socket listener of its watcher. */
async function completeUpload(getItemResponse = () => PROCESSING_ITEM) {
    subscribeToSocket.mockClear();
    renderQueue(getItemResponse);
    await act(() => uploadQueue.repository.completeUpload(UPLOAD));
    await waitFor(() => expect(subscribeToSocket).toHaveBeenCalled());
    return subscribeToSocket.mock.lastCall[1];
}

const waitForEmptyStore = () => waitFor(async () => expect(await store.listUploads()).toEqual([]));

afterEach(() => act(() => uploadQueue.removeUploads([UPLOAD])));

test('a failure shows a toast with the file name and what to do next', async () => {
    const { onMessage } = await completeUpload();

    onMessage({ type: 'item.updated', item: FAILED_ITEM });

    expect(await screen.findByRole('alert')).toHaveTextContent(FAILURE_MESSAGE);
});

test('a server error asks for the same file again', async () => {
    const { onMessage } = await completeUpload();

    onMessage({ type: 'item.updated', item: { ...FAILED_ITEM, failure_reason: 'server_error' } });

    expect(await screen.findByRole('alert')).toHaveTextContent('Something went wrong on our side. Add it again.');
});

test('an item without a failure_reason gets no cause', async () => {
    const { onMessage } = await completeUpload();

    onMessage({ type: 'item.updated', item: { ...FAILED_ITEM, failure_reason: null } });

    expect(await screen.findByRole('alert')).toHaveTextContent('clip.mp4 for viewing. Add it again.');
});

test('a failure marks the upload as failed', async () => {
    const { onMessage } = await completeUpload();

    onMessage({ type: 'item.updated', item: FAILED_ITEM });

    expect(await screen.findByLabelText('Uploads: 1 failed')).toBeVisible();
});

test('a resync during the first request reports a failure that the socket missed', async () => {
    let resolveFirstResponse;
    const firstResponse = new Promise((resolve) => (resolveFirstResponse = resolve));
    const getItemResponse = vi.fn(() => FAILED_ITEM).mockReturnValueOnce(firstResponse);
    const { onResync } = await completeUpload(getItemResponse);

    onResync();
    resolveFirstResponse(PROCESSING_ITEM);

    expect(await screen.findByRole('alert')).toHaveTextContent(FAILURE_MESSAGE);
});

test('a failure while no page was open is reported by the next page', async () => {
    await store.addUploads([UPLOAD]);

    renderQueue(() => FAILED_ITEM);
    await act(() => uploadQueue.repository.loadUploads());

    expect(await screen.findByRole('alert')).toHaveTextContent(FAILURE_MESSAGE);
});

test("another item's failure is ignored", async () => {
    const { onMessage } = await completeUpload();

    await act(async () => onMessage({ type: 'item.updated', item: { ...FAILED_ITEM, id: 'item-2' } }));

    expect(await store.listUploads()).toEqual([UPLOAD]);
});

test("a processed item's upload leaves storage and stays listed as saved", async () => {
    const { onMessage } = await completeUpload();

    onMessage({ type: 'item.updated', item: PUBLISHED_ITEM });

    await waitForEmptyStore();
    expect(screen.getByLabelText('Uploads: all saved')).toBeVisible();
});

test("a deleted item's upload leaves storage", async () => {
    await completeUpload(() => createErrorResponse(404, 'not_found', 'Not found.'));

    await waitForEmptyStore();
});

test('at most ten processing uploads are watched at once', async () => {
    const uploads = Array.from({ length: 11 }, (_, index) => ({ ...UPLOAD, id: `upload-${index}` }));
    onTestFinished(() => act(() => uploadQueue.removeUploads(uploads)));
    await store.addUploads(uploads);
    subscribeToSocket.mockClear();

    renderQueue(() => PROCESSING_ITEM);
    await act(() => uploadQueue.repository.loadUploads());

    await waitFor(() => expect(subscribeToSocket).toHaveBeenCalledTimes(10));
});
