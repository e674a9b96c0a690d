// Renders every icon of the phone apps and the page from apps/mobile/assets/icon.svg.
import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import sharp from 'sharp';
import { ROOT } from './lib/run.mjs';

const IOS = 'apps/mobile/ios/LocalItemSharing/Images.xcassets';
const ANDROID = 'apps/mobile/android/app/src/main/res';
const WEB = 'apps/web/public';
const DENSITIES = { mdpi: 1, hdpi: 1.5, xhdpi: 2, xxhdpi: 3, xxxhdpi: 4 };

const square = readFileSync(join(ROOT, 'apps/mobile/assets/icon.svg'), 'utf8');
const rounded = square.replace('id="ground"', 'rx="228"');
// Android shows the middle 72 of an adaptive icon's 108 dp, over a ground of its own.
const adaptive = square
  .replace('id="ground"', 'display="none"')
  .replace('viewBox="0 0 1024 1024"', 'viewBox="-256 -256 1536 1536"');

/**
 * @param {string} svg
 * @param {number} pixels
 */
function render(svg, pixels) {
  return sharp(Buffer.from(svg)).resize(pixels);
}

// The App Store refuses an icon with an alpha channel.
await render(square, 1024)
  .removeAlpha()
  .toFile(join(ROOT, IOS, 'AppIcon.appiconset/icon.png'));
for (const scale of [2, 3]) {
  await render(rounded, 96 * scale).toFile(
    join(ROOT, IOS, `LaunchMark.imageset/mark@${scale}x.png`),
  );
}

for (const [density, scale] of Object.entries(DENSITIES)) {
  const folder = join(ROOT, ANDROID, `mipmap-${density}`);
  await render(rounded, 48 * scale).toFile(join(folder, 'ic_launcher.png'));
  await render(adaptive, 108 * scale).toFile(
    join(folder, 'ic_launcher_foreground.png'),
  );
}

writeFileSync(join(ROOT, WEB, 'favicon.svg'), rounded);
const webIcons = /** @type {const} */ ([
  ['192', rounded, 192],
  ['512', rounded, 512],
  // A home screen cuts its own shape out of this one.
  ['maskable', square, 512],
  // Android's status bar shows only the outline of a notification's icon.
  ['outline', square.replace('id="ground"', 'display="none"'), 96],
]);
for (const [name, svg, pixels] of webIcons) {
  await render(svg, pixels)
    .png({ palette: true })
    .toFile(join(ROOT, WEB, `icons/${name}.png`));
}
