// Builds the production Hermes bundles, and checks their size and that they hold no stand-in.
import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { mkdtempSync, readdirSync, readFileSync, rmSync, statSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

const MAX_BUNDLE_BYTE_COUNT = 8_000_000;
const STAND_IN_PATTERN = /^\/?(dev|test|bench|scripts)\/|^\/?(src|app|modules)\/.*__tests__/;

function checkBundle(platform: string, outputDirectory: string): void {
  execFileSync(
    'npx',
    ['expo', 'export', '--platform', platform, '--source-maps', '--output-dir', outputDirectory],
    { stdio: ['ignore', 'ignore', 'inherit'] },
  );
  const bundleDirectory = path.join(outputDirectory, '_expo/static/js', platform);
  const bundleName = readdirSync(bundleDirectory).find((name) => name.endsWith('.hbc'));
  assert(bundleName, `${bundleDirectory} holds no Hermes bundle`);
  const bundlePath = path.join(bundleDirectory, bundleName);

  const { sources }: { sources: string[] } = JSON.parse(readFileSync(`${bundlePath}.map`, 'utf8'));
  // Proves that paths are relative to the project root, as STAND_IN_PATTERN assumes.
  assert(sources.includes('/src/App.tsx'), 'the source map must list /src/App.tsx');
  assert.deepEqual(
    sources.filter((source) => STAND_IN_PATTERN.test(source)),
    [],
  );

  const { size } = statSync(bundlePath);
  console.log(`${platform}: ${(size / 1e6).toFixed(2)} MB, ${sources.length} modules`);
  assert(
    size <= MAX_BUNDLE_BYTE_COUNT,
    `${platform} bundle exceeds ${MAX_BUNDLE_BYTE_COUNT} bytes`,
  );
}

for (const platform of ['ios', 'android']) {
  const outputDirectory = mkdtempSync(path.join(tmpdir(), 'stompbook-export-'));
  try {
    checkBundle(platform, outputDirectory);
  } finally {
    rmSync(outputDirectory, { recursive: true });
  }
}
