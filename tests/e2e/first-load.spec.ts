import { gzipSync } from 'node:zlib';
import type { Response } from '@playwright/test';
import { acceptBox } from './support/device';
import { expect, test } from './support/fixtures';
import { question } from './support/quiz';

const BUDGET_KB = { scripts: 537, everything: 1000 };

// Storing the app for offline use happens in the background and is not part of the first screen.
test.use({ serviceWorkers: 'block' });

test('the first screen keeps to its budget and asks no other host', async ({ page, baseURL }) => {
  const responses: Response[] = [];
  const origins = new Set<string>();
  page.on('request', (request) => origins.add(new URL(request.url()).origin));
  page.on('response', (response) => responses.push(response));
  await page.goto('/', { waitUntil: 'networkidle' });
  await expect(page.getByRole('heading').first()).toBeVisible();
  await expect(page.locator('html')).toHaveAttribute('lang', 'pt-BR');
  expect([...origins]).toEqual([baseURL]);

  expect(responses.filter((response) => response.url().includes('__common'))).toEqual([]);

  const bodies = await Promise.all(responses.map((response) => response.body()));
  const scripts = bodies.filter((_, index) => responses[index].url().endsWith('.js'));
  const gzipKb = (files: Buffer[]) => files.reduce((sum, file) => sum + gzipSync(file).length, 0) / 1000;
  expect(gzipKb(scripts)).toBeLessThanOrEqual(BUDGET_KB.scripts);
  expect(gzipKb(bodies)).toBeLessThanOrEqual(BUDGET_KB.everything);
  for (const phoneOnly of ['__workletHash', 'RNGestureHandler']) {
    expect(
      scripts.some((script) => script.includes(phoneOnly)),
      phoneOnly,
    ).toBe(false);
  }
});

test('the quiz opens although the shared script is the last to arrive', async ({ page }) => {
  let release = () => {};
  const accepted = new Promise<void>((resolve) => (release = resolve));
  await page.route(/__common-/, (route) => accepted.then(() => route.continue()));
  await page.goto('/');
  const next = page.getByRole('button', { name: 'Continuar' });
  await next.click();
  await acceptBox(page).click();
  await next.click();
  await page.waitForTimeout(300);
  await page.getByRole('button', { name: 'Começar' }).click();
  await expect(page).not.toHaveURL(/onboarding/);
  release();
  await expect(question(page, 'Qual é a sua idade')).toBeVisible();
});
