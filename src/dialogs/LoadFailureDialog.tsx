import type { FC } from 'react';
import { createPortal } from 'react-dom';
import Box from '@mui/material/Box';
import Button from '@mui/material/Button';
import Typography from '@mui/material/Typography';

import { useIsOnline } from '../hooks/useIsOnline';
import { getLoadFailureText } from '../loadFailureText';

function openModal(dialog: HTMLDialogElement): () => void {
    dialog.showModal();
    // Removing an open dialog does not return the focus to its opener.
    return () => dialog.close();
}

interface LoadFailureDialogProps {
    onClose: () => void;
}

/** Stands in for an overlay whose code has not loaded. It is a native dialog, because MUI's is not in the entry chunk. */
const LoadFailureDialog: FC<LoadFailureDialogProps> = ({ onClose }) => {
    const isOnline = useIsOnline();
    const { title, description } = getLoadFailureText(isOnline);

    // An open MUI modal sets aria-hidden on the app's root element.
    return createPortal(
        <Box
            component="dialog"
            ref={openModal}
            aria-label={title}
            onCancel={onClose}
            sx={{
                p: 3,
                border: 0,
                borderRadius: 1,
                boxShadow: 24,
                bgcolor: 'background.paper',
                textAlign: 'center',
                '&::backdrop': { bgcolor: 'rgba(0, 0, 0, 0.5)' },
            }}
        >
            <Typography variant="h6" component="h2">
                {title}
            </Typography>
            <Typography sx={{ my: 1 }}>{description}</Typography>
            <Button onClick={onClose}>Cancel</Button>
            {/* Only a reload recovers if a deployment removed the chunk, or if the browser caches a failed import. */}
            {isOnline && <Button onClick={() => location.reload()}>Reload Page</Button>}
        </Box>,
        document.body,
    );
};

export default LoadFailureDialog;
