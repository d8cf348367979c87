import { StrictMode } from 'react';
import '@fontsource/pt-sans/400.css';
import '@fontsource/pt-sans/700.css';

import App from './App';
import { IMPORT_RETRY_INTERVAL_MS } from './lazyWithRetry';
import { registerServiceWorker } from './pwa/registerServiceWorker';

function renderApp(container: HTMLElement): void {
    // The renderer is the largest chunk and arrives last. With a static import, no module would run until then.
    import('react-dom/client').then(
        ({ createRoot }) => {
            document.getElementById('startup-notice')?.remove();
            createRoot(container).render(
                <StrictMode>
                    <App />
                </StrictMode>,
            );
        },
        () => setTimeout(() => renderApp(container), IMPORT_RETRY_INTERVAL_MS),
    );
}

const rootElement = document.getElementById('root');
if (!rootElement) {
    throw new Error('Root element not found');
}

renderApp(rootElement);
registerServiceWorker();
