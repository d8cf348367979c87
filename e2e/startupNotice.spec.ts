import { expect } from '@playwright/test';

import { createEvent, signUp } from './support/api';
import { test } from './support/fixtures';

const blockScripts = (page) => page.route('/assets/*.js', (route) => route.abort());

/** Skip the delay of the start-up notice, click its Try Again and wait for the new document. */
async function clickTryAgain(page) {
    await page.locator('#startup-notice').evaluate((notice) => notice.getAnimations()[0].finish());
    await Promise.all([page.waitForEvent('load'), page.getByText('Try Again', { exact: true }).click()]);
}

test('a page whose scripts fail to load says so', async ({ page }) => {
    await blockScripts(page);

    await page.goto('/');

    await expect(page.getByRole('alert')).toContainText("This page hasn't loaded yet");
});

test('the app removes the start-up notice', async ({ page }) => {
    await page.goto('/unknown');

    await expect(page.getByRole('heading', { name: 'Page Not Found' })).toBeVisible();
    await expect(page.locator('#startup-notice')).not.toBeAttached();
});

test('Try Again opens the same path and query', async ({ page }) => {
    await blockScripts(page);
    await page.goto('/unknown?key=value');
    await page.unrouteAll();

    await clickTryAgain(page);

    await expect(page.getByRole('heading', { name: 'Page Not Found' })).toBeVisible();
    await expect(page).toHaveURL('/unknown?key=value');
});

test("each Try Again on a guest page keeps the URL's fragment", async ({ page }) => {
    await signUp(page);
    const event = await createEvent(page);
    await blockScripts(page);
    await page.goto(`/e/${event.join_code}#pin=token`);

    await clickTryAgain(page);
    await clickTryAgain(page);

    expect(new URL(page.url())).toMatchObject({ pathname: `/e/${event.join_code}`, hash: '#pin=token' });
});
