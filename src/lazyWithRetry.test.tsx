import { act, fireEvent, render, screen } from '@testing-library/react';
import { Suspense } from 'react';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';

import { lazyPage, lazyWithRetry } from './lazyWithRetry';
import { stubDialogMethods } from './testing/stubDialogMethods';

const VIEWER_MODULE = { default: () => 'Viewer' };

function setOnline(isOnline) {
    vi.spyOn(navigator, 'onLine', 'get').mockReturnValue(isOnline);
    fireEvent(window, new Event(isOnline ? 'online' : 'offline'));
}

/** Render a component whose import fails, and return the mock of that import. */
async function renderFailedImport(props = { onClose: vi.fn() }, createLazyComponent = lazyWithRetry) {
    const importModule = vi.fn().mockRejectedValue(new TypeError('Failed to fetch dynamically imported module'));
    const Viewer = createLazyComponent(importModule);
    await act(async () =>
        render(
            <Suspense>
                <p>Gallery</p>
                <Viewer {...props} />
            </Suspense>,
        ),
    );
    return importModule;
}

beforeEach(() => {
    stubDialogMethods();
    setOnline(false);
});
afterEach(() => vi.useRealTimers());

test('an import that fails offline keeps the page and says to reconnect', async () => {
    await renderFailedImport();

    expect(screen.getByRole('dialog')).toHaveTextContent('This will open when you reconnect.');
    expect(screen.getByText('Gallery')).toBeVisible();
});

test('the component opens when the device reconnects', async () => {
    const importModule = await renderFailedImport();
    importModule.mockResolvedValue(VIEWER_MODULE);

    await act(async () => setOnline(true));

    expect(screen.getByText('Viewer')).toBeVisible();
    expect(screen.queryByRole('dialog')).toBeNull();
});

test('an import is retried without a connectivity event', async () => {
    vi.useFakeTimers({ toFake: ['setInterval', 'clearInterval'] });
    setOnline(true);
    const importModule = await renderFailedImport();
    importModule.mockResolvedValue(VIEWER_MODULE);

    await act(() => vi.advanceTimersToNextTimerAsync());

    expect(screen.getByText('Viewer')).toBeVisible();
});

test.each([true, false])('a reload is offered only while online: %s', async (isOnline) => {
    setOnline(isOnline);

    await renderFailedImport();

    expect(screen.queryByText('Reload Page') !== null).toBe(isOnline);
});

test('Cancel closes the component', async () => {
    const onClose = vi.fn();
    await renderFailedImport({ onClose });

    fireEvent.click(screen.getByText('Cancel'));

    expect(onClose).toHaveBeenCalledOnce();
});

test('a component without onClose has no dialog', async () => {
    await renderFailedImport({});

    expect(document.body).toHaveTextContent(/^Gallery$/);
});

test('a page whose import fails offline says so', async () => {
    await renderFailedImport({}, lazyPage);

    expect(screen.getByRole('alert')).toHaveTextContent("You're Offline");
});

test('Retry imports a page again', async () => {
    const importModule = await renderFailedImport({}, lazyPage);
    importModule.mockResolvedValue(VIEWER_MODULE);

    await act(async () => fireEvent.click(screen.getByText('Retry')));

    expect(screen.getByText('Viewer')).toBeVisible();
});
