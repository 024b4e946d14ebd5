import { expect, test } from '@playwright/test';

import { dragByTouch, getControl, openApp } from './browser';

test('a swipe on a rig asks before deleting it', async ({ page }) => {
  await openApp(page, '/');
  await dragByTouch(page, getControl(page, /^Studio Desk/), { deltaX: -140 });
  await expect(getControl(page, 'Delete “Studio Desk”?', 'dialog')).toBeVisible();
  await getControl(page, /^Delete$/).tap();
  await expect(page.getByText('Studio Desk')).toHaveCount(0);
});

test('a dragged preset keeps its position after a reload', async ({ page }) => {
  const listOrder = () =>
    page
      .getByRole('button', { name: /^Reorder/ })
      .evaluateAll((handles) => handles.map((handle) => handle.getAttribute('aria-label')));
  const expectedOrder = ['Reorder Tight Plate', 'Reorder Wide Hall', 'Reorder Cathedral Shimmer'];

  await openApp(page, '/collection/stage-rooms');
  await dragByTouch(page, getControl(page, 'Reorder Wide Hall'), { deltaY: 80, holdMs: 600 });
  await expect.poll(listOrder).toEqual(expectedOrder);
  // Writes run in order, so the move is stored once this later write shows.
  await getControl(page, 'Assign C').tap();
  await getControl(page, /^Tight Plate$/).tap();
  await expect(getControl(page, 'C: Tight Plate')).toBeVisible();
  await page.reload();
  await expect.poll(listOrder).toEqual(expectedOrder);
});
