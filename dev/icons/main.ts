import { mkdir } from 'node:fs/promises';
import { dirname } from 'node:path';
import sharp from 'sharp';
import { TAB_NAMES } from '../../src/app/ports';
import { appIcons } from './appIcon';
import { drawSelectedTabIcon, drawTabIcon } from './tabIcon';

interface Drawing {
  viewBox: string;
  content: string;
  /** Flattens onto black and drops the alpha channel, which the App Store rejects in an icon. */
  isOpaque?: boolean;
}

const ANDROID_RESOURCES = 'android/app/src/main/res';
const ANDROID_SCALES = { mdpi: 1, hdpi: 1.5, xhdpi: 2, xxhdpi: 3, xxxhdpi: 4 };
const IOS_ASSETS = 'ios/TriKnigi/Images.xcassets';
const METRO_SCALES = { '': 1, '@2x': 2, '@3x': 3 };

// Sizes are in density-independent points.
const TAB_ICON_SIZE = 24;
const LEGACY_ICON_SIZE = 48;
const ADAPTIVE_ICON_SIZE = 108;
const LAUNCH_LOGO_SIZE = 288;

async function renderPng(drawing: Drawing, pixelSize: number, outputPath: string): Promise<void> {
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="${pixelSize}" height="${pixelSize}" viewBox="${drawing.viewBox}">${drawing.content}</svg>`;
  await mkdir(dirname(outputPath), { recursive: true });
  await sharp(Buffer.from(svg))
    .flatten(drawing.isOpaque ?? false)
    .png({ compressionLevel: 9 })
    .toFile(outputPath);
}

async function renderTabIcons(): Promise<void> {
  for (const tab of TAB_NAMES) {
    for (const [suffix, scale] of Object.entries(METRO_SCALES)) {
      const pixelSize = TAB_ICON_SIZE * scale;
      await renderPng(drawTabIcon(tab), pixelSize, `assets/tabs/${tab}${suffix}.png`);
      await renderPng(drawSelectedTabIcon(tab), pixelSize, `assets/tabs/${tab}Selected${suffix}.png`);
    }
  }
}

async function renderAndroidIcons(): Promise<void> {
  for (const [density, scale] of Object.entries(ANDROID_SCALES)) {
    const mipmaps = `${ANDROID_RESOURCES}/mipmap-${density}`;
    const drawables = `${ANDROID_RESOURCES}/drawable-${density}`;
    await renderPng(appIcons.round, LEGACY_ICON_SIZE * scale, `${mipmaps}/ic_launcher.png`);
    await renderPng(
      appIcons.adaptiveForeground,
      ADAPTIVE_ICON_SIZE * scale,
      `${mipmaps}/ic_launcher_foreground.png`,
    );
    await renderPng(appIcons.launchLogo, LAUNCH_LOGO_SIZE * scale, `${drawables}/launch_logo.png`);
  }
  await renderPng(appIcons.square, 512, 'android/app/src/main/ic_launcher-playstore.png');
}

async function renderIosIcons(): Promise<void> {
  await renderPng(appIcons.square, 1024, `${IOS_ASSETS}/AppIcon.appiconset/light.png`);
  await renderPng(appIcons.dark, 1024, `${IOS_ASSETS}/AppIcon.appiconset/dark.png`);
  await renderPng(appIcons.tinted, 1024, `${IOS_ASSETS}/AppIcon.appiconset/tinted.png`);
  for (const scale of [2, 3]) {
    await renderPng(
      appIcons.launchLogo,
      LAUNCH_LOGO_SIZE * scale,
      `${IOS_ASSETS}/LaunchLogo.imageset/logo@${scale}x.png`,
    );
  }
}

void Promise.all([renderTabIcons(), renderAndroidIcons(), renderIosIcons()]);
