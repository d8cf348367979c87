import { useEffect, useEffectEvent, type FC } from 'react';

import { isAccessError } from '../events/guest/accessErrors';
import { useSocket } from '../hooks/useSocket';
import { generatedApi, useGetItemQuery, type Item } from '../services/generatedApi';
import type { GalleryMessage } from '../services/socketMessages';
import { useStoreDispatch } from '../store';
import { uploadQueue } from './appUploadQueue';
import { describeProcessingFailure } from './processingFailure';
import type { ProcessingUpload } from './queuedUpload';

interface ProcessingWatcherProps {
    upload: ProcessingUpload;
}

/** Records on `upload` whether the server's worker processed its item or failed to. */
const ProcessingWatcher: FC<ProcessingWatcherProps> = ({ upload }) => {
    const itemId = upload.item.id;
    // The result can precede this component, or arrive while the socket is down.
    const { data: fetchedItem, error } = useGetItemQuery({ itemId }, { refetchOnMountOrArgChange: true });
    const dispatch = useStoreDispatch();

    const refetchItem = async () => {
        // A running request may predate the result, and RTK Query would reuse it.
        await dispatch(generatedApi.util.getRunningQueryThunk('getItem', { itemId }));
        await dispatch(generatedApi.endpoints.getItem.initiate({ itemId }, { forceRefetch: true, subscribe: false }));
    };

    const recordResult = (item: Item) => {
        if (item.status === 'failed') {
            const advice = item.failure_reason === 'file_damaged' ? 'Try another copy.' : 'Add it again.';
            const refundNote = upload.eventId ? " It didn't use a shot." : '';
            const refusalMessage = `${describeProcessingFailure(item)} ${advice}${refundNote}`;
            void uploadQueue.repository.updateUpload(upload, () => ({
                stage: 'unavailable',
                item: undefined,
                refusalMessage,
            }));
        } else if (item.url) {
            void uploadQueue.repository.completeUpload({ ...upload, item });
        }
    };

    useSocket<GalleryMessage>(upload.eventId ? `/ws/events/${upload.eventId}/` : '/ws/account/', {
        onMessage: (message) => {
            if (message.type === 'item.updated' && message.item.id === itemId) {
                recordResult(message.item);
            } else if (message.type === 'item.removed' && message.item_id === itemId) {
                void refetchItem();
            }
        },
        onResync: refetchItem,
    });

    const handleResponse = useEffectEvent(() => {
        if (isAccessError(error)) {
            void uploadQueue.repository.completeUpload({ ...upload, item: undefined });
        } else if (fetchedItem) {
            recordResult(fetchedItem);
        }
    });
    useEffect(() => handleResponse(), [fetchedItem, error]);

    return null;
};

export default ProcessingWatcher;
