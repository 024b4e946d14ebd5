const ANIMATION_DURATION_MS = 400;

/** Saves screenshots/<width>x<height>/<name>.png, without the dev bar. */
export async function captureScreen(page, name) {
  const { width, height } = page.viewportSize();
  await page.addStyleTag({ content: '#dev-bar { display: none }' });
  await page.waitForTimeout(ANIMATION_DURATION_MS);
  await page.screenshot({ path: `screenshots/${width}x${height}/${name}.png` });
}
