import { expect } from '@playwright/test';

import { test } from './support/fixtures';

const getNotice = (page) => page.locator('#startup-notice');
const skipNoticeDelay = (page) => getNotice(page).evaluate((notice) => notice.getAnimations()[0].finish());

async function openWithoutScripts(page, url) {
    await page.route('/assets/*.js', (route) => route.abort());
    await page.goto(url);
}

test('a page whose scripts fail to load says so', async ({ page }) => {
    await openWithoutScripts(page, '/');

    await skipNoticeDelay(page);

    await expect(page.getByRole('alert')).toContainText("This page hasn't loaded yet");
});

test('the app removes the start-up notice', async ({ page }) => {
    await page.goto('/unknown');

    await expect(page.getByRole('heading', { name: 'Page Not Found' })).toBeVisible();
    await expect(getNotice(page)).not.toBeAttached();
});

for (const url of ['/unknown?key=value#section', '/e/UNKNOWN?view=mine#pin=token']) {
    test(`Try Again starts the app at ${url}`, async ({ page }) => {
        await openWithoutScripts(page, url);
        await skipNoticeDelay(page);
        await page.unrouteAll();

        await Promise.all([page.waitForEvent('load'), page.getByText('Try Again', { exact: true }).click()]);

        await expect(getNotice(page)).not.toBeAttached();
        await expect(page).toHaveURL(url);
    });
}
