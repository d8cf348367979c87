import { lazy, useEffect, useState, type FC, type ReactNode } from 'react';

import LoadFailureDialog from './dialogs/LoadFailureDialog';
import { useIsOnline } from './hooks/useIsOnline';
import PageLoadFailure from './PageLoadFailure';

export const IMPORT_RETRY_INTERVAL_MS = 3000;

interface ComponentModule<Props> {
    default: FC<Props>;
}

type RenderFallback = (props: { onClose?: () => void }, onRetry: () => void) => ReactNode;

/**
 * Like React.lazy, but a failed import does not throw, and is retried for as long as the component is mounted.
 * Meanwhile, `renderFallback` replaces it: by default with LoadFailureDialog if it has an `onClose` prop, else nothing.
 */
export function lazyWithRetry<Props extends object>(
    importModule: () => Promise<ComponentModule<Props>>,
    renderFallback: RenderFallback = ({ onClose }) => onClose && <LoadFailureDialog onClose={onClose} />,
): FC<Props> {
    let retriedModule: ComponentModule<Props> | undefined;

    const retryImport = (onLoad: (module: ComponentModule<Props>) => void) =>
        importModule().then(
            (importedModule) => onLoad((retriedModule = importedModule)),
            () => undefined,
        );

    const RetryLoader: FC<Props & { onClose?: () => void }> = (props) => {
        const [module, setModule] = useState(retriedModule);
        const isOnline = useIsOnline();

        useEffect(() => {
            if (module) {
                return;
            }
            void retryImport(setModule);
            const timer = setInterval(() => retryImport(setModule), IMPORT_RETRY_INTERVAL_MS);
            return () => clearInterval(timer);
        }, [module, isOnline]);

        return module ? <module.default {...props} /> : renderFallback(props, () => retryImport(setModule));
    };

    return lazy(() => importModule().catch(() => ({ default: RetryLoader })));
}

/** lazyWithRetry for a page, a layout or a tab, with PageLoadFailure as the fallback. */
export function lazyPage(importModule: () => Promise<ComponentModule<object>>): FC {
    return lazyWithRetry(importModule, (_props, onRetry) => <PageLoadFailure onRetry={onRetry} />);
}
