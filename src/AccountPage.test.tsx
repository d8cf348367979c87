import { render } from '@testing-library/react';
import { expect, test, vi } from 'vitest';

import AccountPage from './AccountPage';
import { SetPageTitleContext } from './layouts/pageTitleContext';

test("unmounting clears the app bar's title", () => {
    const setPageTitle = vi.fn();
    const { unmount } = render(
        <SetPageTitleContext value={setPageTitle}>
            <AccountPage title="Premium" />
        </SetPageTitleContext>,
    );

    unmount();

    expect(setPageTitle.mock.calls).toEqual([['Premium'], ['']]);
});
