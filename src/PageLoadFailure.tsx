import type { FC } from 'react';
import ErrorOutlineIcon from '@mui/icons-material/ErrorOutline';
import Button from '@mui/material/Button';

import EmptyState from './EmptyState';
import { useIsOnline } from './hooks/useIsOnline';
import { getLoadFailureText } from './loadFailureText';

interface PageLoadFailureProps {
    onRetry: () => void;
}

/** Stands in for a page whose code has not loaded. */
const PageLoadFailure: FC<PageLoadFailureProps> = ({ onRetry }) => {
    const isOnline = useIsOnline();

    // Only a reload recovers if a deployment removed the chunk, but offline it would open the browser's error page.
    return (
        <div role="alert">
            <EmptyState icon={ErrorOutlineIcon} {...getLoadFailureText(isOnline)}>
                <Button variant="outlined" onClick={isOnline ? () => location.reload() : onRetry}>
                    {isOnline ? 'Reload Page' : 'Retry'}
                </Button>
            </EmptyState>
        </div>
    );
};

export default PageLoadFailure;
