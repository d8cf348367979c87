import { expect } from '@playwright/test';

import { signUp } from './support/api';
import { test } from './support/fixtures';
import { openEventAsGuest } from './support/guest';

// Without chunks.config.ts, the page requests more than 70.
const MAX_SCRIPT_COUNT = 25;

test('Reload Page recovers from a chunk that failed to load', async ({ openPage }) => {
    const page = await openPage();
    await page.route('**/assets/NotFoundPage-*', (route) => route.fulfill({ status: 404 }));
    await page.goto('/unknown');
    await expect(page.getByText("Couldn't Open This")).toBeVisible();
    // The chunk stays missing until the reload, so that an automatic retry cannot recover first.
    page.once('framenavigated', () => page.unrouteAll());

    await page.getByRole('button', { name: 'Reload Page' }).click();

    await expect(page.getByRole('heading', { name: 'Page Not Found' })).toBeVisible();
});

test('a page that is opened offline loads when the connection returns', async ({ page, openPage }) => {
    const { guest } = await openEventAsGuest(page, openPage);
    await guest.getByRole('button', { name: 'Event menu' }).click();
    const signInLink = guest.locator('a[href^="/auth"]');
    await expect(signInLink).toBeVisible();
    await guest.context().setOffline(true);
    await signInLink.click();
    await expect(guest.getByRole('alert')).toContainText("You're Offline");

    await guest.context().setOffline(false);

    await expect(guest.getByRole('textbox', { name: 'Email' })).toBeVisible();
});

test('a signed-in page loads its shared code in a few scripts', async ({ page }) => {
    await signUp(page);

    await page.goto('/events');
    await expect(page.getByRole('heading', { name: 'Events', level: 1 })).toBeVisible();

    const urls = await page.evaluate(() => performance.getEntriesByType('resource').map(({ name }) => name));
    expect(urls.filter((url) => url.endsWith('.js')).length).toBeLessThanOrEqual(MAX_SCRIPT_COUNT);
});

test('the menu opens without a transition under reduced motion', async ({ page }) => {
    await page.setViewportSize({ width: 390, height: 844 });
    await page.goto('/');

    await page.getByRole('button', { name: 'Open menu' }).click();

    await expect(page.getByRole('dialog')).toHaveCSS('transition-duration', '0s');
});
