import 'fake-indexeddb/auto';
import { act, screen } from '@testing-library/react';
import { afterEach, expect, test, vi } from 'vitest';

import { useGetEventQuery } from '../services/generatedApi';
import { createItem } from '../testing/items';
import { mockApi } from '../testing/mockApi';
import { renderWithProviders } from '../testing/renderWithProviders';
import { createUpload } from '../testing/uploads';
import { uploadQueue } from './appUploadQueue';
import { createIndexedDbStore } from './storage/indexedDbStore';
import UploadQueueStarter from './UploadQueueStarter';

vi.mock('./transport/sendStep', () => ({ sendStep: { getPriority: () => undefined } }));

const FIRST_UPLOAD = createUpload({ id: 'upload-1' });
const LAST_UPLOAD = createUpload({ id: 'upload-2' });

const { repository } = uploadQueue;

const ShotCount = () => <p>Shots: {useGetEventQuery({ eventId: 'event-1' }).data?.membership.shot_count}</p>;

function completeUpload(upload) {
    return repository.completeUpload({ ...upload, stage: 'complete', item: createItem(1, { event_id: 'event-1' }) });
}

/** Queue both uploads and complete the first. The server counts no shot, as for a duplicate or a refund. */
async function completeFirstUpload() {
    mockApi({ 'GET /api/session/': { user: null }, 'GET /api/events/event-1/': { membership: { shot_count: 0 } } });
    await createIndexedDbStore().addUploads([FIRST_UPLOAD, LAST_UPLOAD]);
    renderWithProviders(
        <>
            <UploadQueueStarter />
            <ShotCount />
        </>,
    );
    await act(() => repository.loadUploads());
    await screen.findByText('Shots: 0');
    await act(() => completeUpload(FIRST_UPLOAD));
    await screen.findByText('Shots: 1');
}

afterEach(() => act(() => uploadQueue.removeUploads([FIRST_UPLOAD, LAST_UPLOAD])));

test.each([
    ['completed', () => completeUpload(LAST_UPLOAD)],
    ['refused', () => repository.updateUpload(LAST_UPLOAD, () => ({ refusalMessage: 'Refused.' }))],
    ['cancelled', () => uploadQueue.removeUploads([LAST_UPLOAD])],
])("the server's shot count is shown once the last upload is %s", async (_outcome, finishLastUpload) => {
    await completeFirstUpload();

    await act(finishLastUpload);

    expect(await screen.findByText('Shots: 0')).toBeVisible();
});
