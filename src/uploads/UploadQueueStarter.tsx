import { Suspense, useEffect, useRef, type FC } from 'react';

import { useDeviceUserId } from '../hooks/useDeviceUserId';
import { lazyWithRetry } from '../lazyWithRetry';
import { storeDeviceUser } from '../services/deviceSession';
import { generatedApi } from '../services/generatedApi';
import { useStoreDispatch } from '../store';
import { uploadQueue } from './appUploadQueue';
import { isAwaitingItem, isProcessing } from './queuedUpload';
import { isOnlyInMemory } from './queueSummary';
import { closeUploadList, useIsUploadListOpen } from './uploadListState';
import { useUploadedItems } from './useUploadedItems';
import { useUploadNotices } from './useUploadNotices';
import { useUploads } from './useUploads';

const ProcessingWatcher = lazyWithRetry(() => import('./ProcessingWatcher'));
const UploadListPopover = lazyWithRetry(() => import('./UploadListPopover'));

// Each watcher requests its item again when the gallery changes. The server processes the oldest uploads first.
const MAX_WATCHER_COUNT = 10;

function resumeUploads(): void {
    uploadQueue.resetBackoff();
    // A frozen tab misses the other tabs' broadcasts.
    void uploadQueue.repository.loadUploads();
}

function requestUnloadConfirmation(event: BeforeUnloadEvent): void {
    event.preventDefault();
}

/** Runs the upload queue for the current user on every page, with its notices and its list. Mount it once. */
const UploadQueueStarter: FC = () => {
    const dispatch = useStoreDispatch();
    const userId = useDeviceUserId();
    const uploads = useUploads();
    const hasUnstoredUploads = uploads.some(isOnlyInMemory);
    const watchedUploads = uploads.filter(isProcessing).slice(0, MAX_WATCHER_COUNT);
    const isListOpen = useIsUploadListOpen();
    const isShotCountEstimated = useRef(false);

    useUploadNotices();

    useEffect(() => {
        storeDeviceUser(userId);
        void uploadQueue.repository.setUser(userId);
    }, [userId]);

    useEffect(() => {
        window.addEventListener('online', resumeUploads);
        document.addEventListener('visibilitychange', resumeUploads);
        return () => {
            window.removeEventListener('online', resumeUploads);
            document.removeEventListener('visibilitychange', resumeUploads);
        };
    }, []);

    useEffect(() => {
        if (hasUnstoredUploads) {
            window.addEventListener('beforeunload', requestUnloadConfirmation);
            return () => window.removeEventListener('beforeunload', requestUnloadConfirmation);
        }
    }, [hasUnstoredUploads]);

    useUploadedItems(({ event_id: eventId }) => {
        if (eventId) {
            // Keeps the number of shots left steady. The refetch below corrects it for a duplicate or a refund.
            dispatch(
                generatedApi.util.updateQueryData('getEvent', { eventId }, (event) => {
                    event.membership.shot_count += 1;
                }),
            );
            isShotCountEstimated.current = true;
        }
    });

    useEffect(() => {
        if (isShotCountEstimated.current && !uploads.some(isAwaitingItem)) {
            isShotCountEstimated.current = false;
            dispatch(generatedApi.util.invalidateTags(['events']));
        }
    }, [uploads, dispatch]);

    return (
        <>
            <Suspense>
                {watchedUploads.map((upload) => (
                    <ProcessingWatcher key={upload.id} upload={upload} />
                ))}
            </Suspense>
            <Suspense>{isListOpen && <UploadListPopover onClose={closeUploadList} />}</Suspense>
        </>
    );
};

export default UploadQueueStarter;
