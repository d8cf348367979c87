import { screen } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { Link, Route, Routes } from 'react-router-dom';
import { beforeEach, expect, test, vi } from 'vitest';

import CurrentPath from '../testing/CurrentPath';
import { mockApi } from '../testing/mockApi';
import { renderWithProviders } from '../testing/renderWithProviders';
import RootLayout from './RootLayout';

const renderError = new TypeError('The page failed to render.');
const BrokenPage = () => {
    throw renderError;
};

const clickLink = (name) => userEvent.click(screen.getByRole('link', { name }));

beforeEach(() => {
    vi.stubGlobal('scrollTo', vi.fn());
    vi.stubGlobal('reportError', vi.fn());
    vi.spyOn(console, 'error').mockReturnValue();
    mockApi({ 'GET /api/session/': { user: null } });
    renderWithProviders(
        <>
            <Link to="/other">Other path</Link>
            <Link to="?item=1">Same path</Link>
            <Link to="/broken">Broken page</Link>
            <RootLayout>
                <Routes>
                    <Route path="broken" element={<BrokenPage />} />
                    <Route path="*" element={<CurrentPath />} />
                </Routes>
            </RootLayout>
        </>,
    );
});

test.each([
    ['Other path', 1],
    ['Same path', 0],
])('the link "%s" resets the scroll position %i times', async (linkName, expectedCount) => {
    await clickLink(linkName);

    expect(scrollTo).toHaveBeenCalledTimes(expectedCount);
});

test('a render error is reported and offers a reload', async () => {
    await clickLink('Broken page');

    expect(await screen.findByRole('button', { name: 'Reload Page' })).toBeVisible();
    expect(reportError).toHaveBeenCalledExactlyOnceWith(renderError);
});

test('navigating to another path clears the error screen', async () => {
    await clickLink('Broken page');
    await screen.findByRole('heading', { name: 'Oops! Something went wrong' });

    await clickLink('Other path');

    expect(await screen.findByText('/other')).toBeVisible();
});
