import { execSync } from 'node:child_process';

export const VIEWPORTS = {
  smallPhone: { width: 360, height: 740 },
  phone: { width: 390, height: 844 },
  phoneLandscape: { width: 844, height: 390 },
  tablet: { width: 820, height: 1180 },
  tabletLandscape: { width: 1180, height: 820 },
};

export const LAUNCH_OPTIONS = {
  executablePath:
    process.env.CHROMIUM_PATH ??
    execSync('command -v chromium || command -v chromium-browser', { encoding: 'utf8' }).trim(),
  // Skia needs WebGL, which headless Chromium offers only in software.
  args: ['--enable-unsafe-swiftshader', '--disable-gpu-compositing', '--disable-quic'],
};

/** Opens the dev entry at `path`, starting from the demo or from a fresh install. */
export async function openApp(page, path = '/', startMode = 'demo') {
  await page.addInitScript((mode) => {
    if (!localStorage.getItem('dev:start')) localStorage.setItem('dev:start', mode);
  }, startMode);
  // A dev server must not reload the page when a file changes.
  await page.routeWebSocket(/.*/, () => {});
  await page.goto(path);
  await page.getByRole('heading').filter({ visible: true }).first().waitFor({ timeout: 120_000 });
}

/** Drags one finger from the center of `locator`, after holding it still for `holdMs`. */
export async function dragByTouch(page, locator, { deltaX = 0, deltaY = 0, holdMs = 0 }) {
  const box = await locator.boundingBox();
  const session = await page.context().newCDPSession(page);
  const getPoints = (progress) => [
    { x: box.x + box.width / 2 + deltaX * progress, y: box.y + box.height / 2 + deltaY * progress },
  ];
  await session.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: getPoints(0) });
  await page.waitForTimeout(holdMs);
  const stepCount = 12;
  for (let stepIndex = 1; stepIndex <= stepCount; stepIndex++) {
    const touchPoints = getPoints(stepIndex / stepCount);
    await session.send('Input.dispatchTouchEvent', { type: 'touchMove', touchPoints });
  }
  await session.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
  await session.detach();
}

/** Screens below the top of a stack stay in the document, so this takes the last visible match. */
export function getControl(page, name, role = 'button') {
  return page.getByRole(role, { name }).filter({ visible: true }).last();
}
