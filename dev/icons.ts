// Draws every icon and launch image from the mark. Run it after changing the mark: npx tsx dev/icons.ts
import { chromium } from '@playwright/test';
import { mkdirSync, writeFileSync } from 'node:fs';
import { dirname } from 'node:path';
import { mark } from '@/utils/mark';
import { chromiumLaunchOptions } from './chromium.mjs';

const ANDROID = 'android/app/src/main/res';
const IOS = 'ios/Feierowend/Images.xcassets';
const LAUNCH_MARK_POINTS = 96;
/** An adaptive icon is 108 dp wide, of which launchers show the middle 72. */
const ADAPTIVE_DP = 108;
const ADAPTIVE_MARGIN = mark.size / 4;
/** For Android 7, which has no adaptive icons. */
const LAUNCHER_PIXELS = { mdpi: 48, hdpi: 72, xhdpi: 96, xxhdpi: 144, xxxhdpi: 192 };

const { size, cornerRadius, ground, sun, water } = mark;

function svg(radius: number): string {
  return `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 ${size} ${size}">
  <rect width="${size}" height="${size}" rx="${radius}" fill="${ground}"/>
  <path d="${sun.path}" fill="${sun.color}"/>
  <path d="${water.path}" stroke="${water.color}" stroke-width="${water.width}" stroke-linecap="round"/>
</svg>
`;
}

/** Android's vectors know no rectangles. */
function tilePath(): string {
  const r = cornerRadius;
  const side = size - 2 * r;
  const arc = `a${r} ${r} 0 0 1`;
  return `M${r} 0h${side}${arc} ${r} ${r}v${side}${arc} -${r} ${r}h-${side}${arc} -${r} -${r}v-${side}${arc} ${r} -${r}z`;
}

function filledPath(path: string, color: string): string {
  return `<path android:pathData="${path}" android:fillColor="${color}" />`;
}

function androidVector(dp: number, margin: number, backdrop: readonly string[]): string {
  return `<?xml version="1.0" encoding="utf-8"?>
<!-- Written by dev/icons.ts. -->
<vector xmlns:android="http://schemas.android.com/apk/res/android"
    android:width="${dp}dp"
    android:height="${dp}dp"
    android:viewportWidth="${size + 2 * margin}"
    android:viewportHeight="${size + 2 * margin}">
    <group android:translateX="${margin}" android:translateY="${margin}">
        ${[...backdrop, filledPath(sun.path, sun.color)].join('\n        ')}
        <path
            android:pathData="${water.path}"
            android:strokeColor="${water.color}"
            android:strokeLineCap="round"
            android:strokeWidth="${water.width}" />
    </group>
</vector>
`;
}

const vectors = {
  [`${ANDROID}/drawable/ic_launcher_foreground.xml`]: androidVector(ADAPTIVE_DP, ADAPTIVE_MARGIN, []),
  [`${ANDROID}/drawable/launch_mark.xml`]: androidVector(LAUNCH_MARK_POINTS, 0, [filledPath(tilePath(), ground)]),
};

const bitmaps = [
  ...[192, 512].map(pixels => ({ path: `web/public/icon-${pixels}.png`, pixels, radius: cornerRadius })),
  // Launchers cut their own shape from this one.
  { path: 'web/public/icon-maskable.png', pixels: 512, radius: 0 },
  // iOS rounds the corners itself, and the App Store refuses an alpha channel.
  { path: `${IOS}/AppIcon.appiconset/AppIcon.png`, pixels: 1024, radius: 0 },
  ...[2, 3].map(scale => ({
    path: `${IOS}/LaunchMark.imageset/LaunchMark@${scale}x.png`,
    pixels: LAUNCH_MARK_POINTS * scale,
    radius: cornerRadius,
  })),
  ...Object.entries(LAUNCHER_PIXELS).map(([density, pixels]) => ({
    path: `${ANDROID}/mipmap-${density}/ic_launcher.png`,
    pixels,
    radius: cornerRadius,
  })),
];

async function writeIcons(): Promise<void> {
  for (const [path, content] of Object.entries(vectors)) {
    mkdirSync(dirname(path), { recursive: true });
    writeFileSync(path, content);
  }
  const browser = await chromium.launch(chromiumLaunchOptions());
  try {
    const page = await browser.newPage();
    for (const { path, pixels, radius } of bitmaps) {
      await page.setViewportSize({ width: pixels, height: pixels });
      await page.setContent(`<body style="margin: 0">${svg(radius)}</body>`);
      await page.screenshot({ path, omitBackground: radius > 0 });
    }
  } finally {
    await browser.close();
  }
}

writeIcons();
