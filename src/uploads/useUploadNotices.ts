import { useRef } from 'react';

import { useToast } from '../hooks/useToast';
import { uploadQueue } from './appUploadQueue';
import { isAwaitingItem, isInProgress, isProcessing, isUnavailable, type QueuedUpload } from './queuedUpload';
import { formatUploadCount, KEEP_OPEN_REASON } from './queueSummary';
import { useUploadChanges } from './useUploadChanges';

function describeSuccess(uploads: QueuedUpload[]): string {
    const singleSubject = uploads[0].isVideo ? 'Video' : 'Photo';
    return `${uploads.length > 1 ? formatUploadCount(uploads) : singleSubject} uploaded and optimized successfully!`;
}

/** Show one success toast for each batch of chosen files, and each distinct problem once. The camera has its own. */
export function useUploadNotices(): void {
    const { showSuccess, showError, showInfo } = useToast();
    const confirmedUploads = useRef<QueuedUpload[]>([]);
    const shownMessages = useRef(new Set<string>());

    const showOnce = (showToast: typeof showError, title: string, message: string) => {
        if (!shownMessages.current.has(message)) {
            shownMessages.current.add(message);
            showToast(title, message);
        }
    };

    useUploadChanges((upload, previousUpload) => {
        if (upload.refusalMessage && !previousUpload.refusalMessage) {
            showOnce(showError, 'Upload Failed', upload.refusalMessage);
        }
        if (!upload.isPersistent && previousUpload.isPersistent && !isUnavailable(upload)) {
            showOnce(showInfo, 'Keep this page open', KEEP_OPEN_REASON);
        }
        // An item has a URL once it can be viewed. Until then, its processing can still fail.
        if (upload.item?.url && !previousUpload.item?.url && upload.source === 'library') {
            confirmedUploads.current.push(upload);
        }

        const uploads = uploadQueue.repository.getUploads();
        // Processed files share one toast. A transcode can take minutes, so the other files do not wait for it.
        const isBatchPending =
            uploads.some(isAwaitingItem) || (isProcessing(previousUpload) && uploads.some(isProcessing));
        if (confirmedUploads.current.length > 0 && !isBatchPending) {
            showSuccess('Upload Successful', describeSuccess(confirmedUploads.current));
            confirmedUploads.current = [];
        }
        if (!uploads.some(isInProgress)) {
            shownMessages.current.clear();
        }
    });
}
