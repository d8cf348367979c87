import { formatCount } from '../format';
import { isAwaitingItem, isInProgress, isRefused, isUnavailable, type QueuedUpload } from './queuedUpload';

export const KEEP_OPEN_REASON = "This browser can't store your photos, so they'd be lost if it closed now.";

export interface QueueSummary {
    severity: 'info' | 'warning' | 'error';
    text: string;
}

/** Return a count with the noun that fits `uploads`, such as "2 photos" or "3 photos and videos". */
export function formatUploadCount(uploads: QueuedUpload[]): string {
    const videoCount = uploads.filter(({ isVideo }) => isVideo).length;
    if (videoCount > 0 && videoCount < uploads.length) {
        return `${formatCount(uploads.length, 'photo')} and videos`;
    }
    return formatCount(uploads.length, videoCount > 0 ? 'video' : 'photo');
}

/** Return whether closing the page would drop `upload` from the queue. */
export function isOnlyInMemory(upload: QueuedUpload): boolean {
    return (
        upload.stage === 'storing' || (!upload.isPersistent && upload.stage !== 'complete' && !isUnavailable(upload))
    );
}

/** An unavailable upload may have reached the server, so "sent" would be wrong for it. */
function getFailureVerb(refusedUploads: QueuedUpload[]): string {
    return refusedUploads.some(isUnavailable) ? 'added' : 'sent';
}

/** Return the most important fact about the queue, or undefined if it is idle and the device is online. */
export function summarizeQueue(
    uploads: QueuedUpload[],
    isOnline: boolean,
    isDelayed = false,
): QueueSummary | undefined {
    const outstanding = uploads.filter(isInProgress);
    const awaitingItem = uploads.filter(isAwaitingItem);
    const refused = uploads.filter(isRefused);
    const onlyInMemory = outstanding.filter(isOnlyInMemory);

    if (onlyInMemory.some(({ isPersistent }) => !isPersistent)) {
        return { severity: 'warning', text: `Keep this page open. ${KEEP_OPEN_REASON}` };
    }
    if (onlyInMemory.length > 1) {
        return { severity: 'info', text: `Preparing ${formatUploadCount(onlyInMemory)}. Keep this page open.` };
    }
    if (!isOnline) {
        const detail =
            outstanding.length > 0
                ? `${formatUploadCount(outstanding)} saved on this device will be sent when you reconnect.`
                : 'Photos you take will be sent when you reconnect.';
        return { severity: 'warning', text: `You're offline. ${detail}` };
    }
    if (refused.length > 0) {
        return { severity: 'error', text: `${formatUploadCount(refused)} couldn't be ${getFailureVerb(refused)}` };
    }
    if (isDelayed) {
        return { severity: 'warning', text: `${formatUploadCount(outstanding)} waiting. We'll keep trying.` };
    }
    if (awaitingItem.length > 0) {
        return { severity: 'info', text: `Sending ${formatUploadCount(awaitingItem)}` };
    }
    if (outstanding.length > 0) {
        return { severity: 'info', text: `Sending ${formatCount(outstanding.length, 'full-quality original')}` };
    }
    return undefined;
}

/** Return a few words on the queue for the camera's top bar, or undefined if every shot has arrived. */
export function getShortQueueStatus(uploads: QueuedUpload[], isOnline: boolean): string | undefined {
    const waitingCount = uploads.filter(isAwaitingItem).length;
    const refused = uploads.filter(isRefused);
    if (!isOnline) {
        return waitingCount > 0 ? `Offline: ${waitingCount} waiting` : 'Offline';
    }
    if (waitingCount > 0) {
        return `Sending ${waitingCount}`;
    }
    return refused.length > 0 ? `${refused.length} not ${getFailureVerb(refused)}` : undefined;
}
