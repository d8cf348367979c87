import { Component, type ReactNode } from 'react';
import ErrorOutlineIcon from '@mui/icons-material/ErrorOutline';
import Button from '@mui/material/Button';

import PageMessage from './PageMessage';

interface ErrorBoundaryProps {
    /** When this value changes, the children are rendered again. */
    resetKey: string;
    children: ReactNode;
}

interface ErrorBoundaryState {
    hasError: boolean;
}

/** The global error screen. */
class ErrorBoundary extends Component<ErrorBoundaryProps, ErrorBoundaryState> {
    state = { hasError: false };

    static getDerivedStateFromError(): ErrorBoundaryState {
        return { hasError: true };
    }

    componentDidCatch(error: unknown): void {
        // React does not dispatch a caught error to the window's `error` listeners.
        reportError(error);
    }

    componentDidUpdate(previousProps: ErrorBoundaryProps, previousState: ErrorBoundaryState): void {
        if (previousState.hasError && previousProps.resetKey !== this.props.resetKey) {
            this.setState({ hasError: false });
        }
    }

    render(): ReactNode {
        if (!this.state.hasError) {
            return this.props.children;
        }
        return (
            <main>
                <PageMessage
                    illustration={<ErrorOutlineIcon color="error" sx={{ fontSize: 80 }} />}
                    title="Oops! Something went wrong"
                    description="The error has been logged. Please reload the page."
                >
                    <Button variant="contained" size="large" onClick={() => location.reload()}>
                        Reload Page
                    </Button>
                    <Button variant="outlined" size="large" href="/">
                        Go Home
                    </Button>
                </PageMessage>
            </main>
        );
    }
}

export default ErrorBoundary;
