import { spawnSync } from 'node:child_process';
import { X509Certificate } from 'node:crypto';
import { existsSync, readFileSync } from 'node:fs';
import { rootCertificates } from 'node:tls';
import { XMLParser } from 'fast-xml-parser';
import { openSync } from 'fontkit';
import plist from 'plist';
import sharp from 'sharp';
import { palette } from '../../src/app/ui/palette';
import { fontFamilies } from '../../src/app/ui/tokens';

const ANDROID_MAIN = 'android/app/src/main';
const IOS_ASSETS = 'ios/TriKnigi/Images.xcassets';
const EXPECTED_FONT_NAMES = Object.values(fontFamilies).sort();
const RUSSIAN_CHARACTERS = 'АБВГДЕЁЖЗИЙКЛМНОПРСТУФХЦЧШЩЪЫЬЭЮЯабвгдеёжзийклмнопрстуфхцчшщъыьэюя«»—…№';

function readText(path) {
  return readFileSync(path, 'utf8');
}

function readAndroidXml(path) {
  const parser = new XMLParser({ ignoreAttributes: false, attributeNamePrefix: '', removeNSPrefix: true });
  return parser.parse(readText(`${ANDROID_MAIN}/${path}`), true);
}

describe('Android', () => {
  const { manifest } = readAndroidXml('AndroidManifest.xml');
  const buildScript = readText('android/app/build.gradle');
  const fonts = Array.from(buildScript.matchAll(/"([\w-]+)": "(.+\.ttf)"/g), ([, assetName, path]) => ({
    assetName,
    font: openSync(`node_modules/@expo-google-fonts/${path}`),
  }));

  test('has a Russian name', () => {
    expect(readAndroidXml('res/values/strings.xml').resources.string).toEqual({
      name: 'app_name',
      '#text': 'Три книги',
    });
  });

  test('requests only the network permission', () => {
    expect(manifest['uses-permission']).toEqual({ name: 'android.permission.INTERNET' });
  });

  test('disables backups', () => {
    expect(manifest.application.allowBackup).toBe('false');
  });

  test.each(['cloud-backup', 'device-transfer'])('excludes the databases from %s on Android 12', (mode) => {
    const rulesPath = manifest.application.dataExtractionRules.replace('@', 'res/');
    const rules = readAndroidXml(`${rulesPath}.xml`)['data-extraction-rules'];
    expect(rules[mode]).toEqual({ exclude: { domain: 'database', path: '.' } });
  });

  test('signs a release only with the upload key', () => {
    expect(buildScript.match(/signingConfig .+/g)).toEqual(['signingConfig signingConfigs.release']);
  });

  test('packages a font asset for each font family', () => {
    expect(fonts.map(({ assetName }) => assetName).sort()).toEqual(EXPECTED_FONT_NAMES);
  });

  test.each(fonts)('copies $assetName from the font with that PostScript name', ({ assetName, font }) => {
    expect(font.postscriptName).toBe(assetName);
  });

  test.each(fonts)('$assetName has a glyph for every Russian character', ({ font }) => {
    const missingCharacters = [...RUSSIAN_CHARACTERS].filter(
      (character) => !font.hasGlyphForCodePoint(character.codePointAt(0)),
    );
    expect(missingCharacters).toEqual([]);
  });

  test.each([
    ['values', palette.paper],
    ['values-night', palette.night],
  ])("uses the theme's background on the launch screen in %s", (directory, expectedColor) => {
    const colors = readAndroidXml(`res/${directory}/colors.xml`).resources.color;
    expect(colors).toContainEqual({ name: 'app_background', '#text': expectedColor });
  });

  test('keeps the activity when the orientation, theme, font size or language changes', () => {
    expect(manifest.application.activity.configChanges.split('|')).toEqual(
      expect.arrayContaining([
        'orientation',
        'screenSize',
        'uiMode',
        'fontScale',
        'locale',
        'layoutDirection',
      ]),
    );
  });

  describe('network security', () => {
    const configPath = manifest.application.networkSecurityConfig.replace('@', 'res/');
    const config = readAndroidXml(`${configPath}.xml`)['network-security-config']['base-config'];

    test("trusts the system's roots and Let's Encrypt's, as Node.js ships them", () => {
      const [firstSource, ...bundledSources] = config['trust-anchors'].certificates.map(({ src }) => src);
      const bundledFingerprints = bundledSources
        .map((source) => readText(`${ANDROID_MAIN}/${source.replace('@', 'res/')}.pem`))
        .map((pem) => new X509Certificate(pem).fingerprint256);
      const expectedFingerprints = rootCertificates
        .map((pem) => new X509Certificate(pem))
        .filter(({ subject }) => /CN=ISRG Root X[12]$/.test(subject))
        .map((certificate) => certificate.fingerprint256);
      expect([firstSource, ...bundledFingerprints]).toEqual(['system', ...expectedFingerprints]);
    });

    test('allows no cleartext in a release', () => {
      expect(config.cleartextTrafficPermitted).toBe('false');
    });
  });

  test("R8 keeps the class that op-sqlite's native code finds by name", () => {
    const adapter = readText('node_modules/@op-engineering/op-sqlite/android/cpp-adapter.cpp');
    const [, packagePath] = adapter.match(/kJavaDescriptor = "L(.+)\/\w+;"/);
    expect(readText('android/app/proguard-rules.pro')).toContain(
      `-keep class ${packagePath.replaceAll('/', '.')}.**`,
    );
  });
});

describe('iOS', () => {
  const info = plist.parse(readText('ios/TriKnigi/Info.plist'));
  const privacyManifest = plist.parse(readText('ios/TriKnigi/PrivacyInfo.xcprivacy'));
  const project = readText('ios/TriKnigi.xcodeproj/project.pbxproj');

  test('has a Russian name and language', () => {
    expect(info).toMatchObject({ CFBundleDisplayName: 'Три книги', CFBundleDevelopmentRegion: 'ru' });
  });

  test('requests no permission', () => {
    expect(Object.keys(info).filter((key) => key.endsWith('UsageDescription'))).toEqual([]);
  });

  test('allows cleartext only on the local network', () => {
    expect(info.NSAppTransportSecurity).toEqual({
      NSAllowsArbitraryLoads: false,
      NSAllowsLocalNetworking: true,
    });
  });

  test.each([
    ['statfs', 'DiskSpace'],
    ['fstat', 'FileTimestamp'],
  ])("declares a reason for SQLite's call of %s", (functionName, category) => {
    expect(
      readText('node_modules/@op-engineering/op-sqlite/cpp/sqlite3.c').includes(` ${functionName}(`),
    ).toBe(true);
    expect(privacyManifest.NSPrivacyAccessedAPITypes).toContainEqual({
      NSPrivacyAccessedAPIType: `NSPrivacyAccessedAPICategory${category}`,
      NSPrivacyAccessedAPITypeReasons: [expect.any(String)],
    });
  });

  test.each([
    ['26.2', 0, /^$/],
    ['27.0', 1, /^error: .*UIScene.*Xcode 26/],
  ])('with SDK %s the first build phase exits with %d', (sdkVersion, expectedStatus, expectedOutput) => {
    const [, phaseId] = project.match(/buildPhases = \(\s+(\w+)/);
    const [, quotedScript] = project.match(`${phaseId} .* = {[^]*?shellScript = (".*");`);
    const { status, stderr } = spawnSync('/bin/sh', ['-c', JSON.parse(quotedScript)], {
      env: { SRCROOT: 'ios', SDK_VERSION: sdkVersion },
      encoding: 'utf8',
    });
    expect({ status, stderr }).toEqual({
      status: expectedStatus,
      stderr: expect.stringMatching(expectedOutput),
    });
  });

  test('declares no tracking and no collected data', () => {
    expect(privacyManifest).toMatchObject({ NSPrivacyTracking: false, NSPrivacyCollectedDataTypes: [] });
  });

  test('excludes the directory of the database from backups', () => {
    const [, location] = readText('src/phone/devicePorts.ts').match(/location: '(\w+)'/);
    const appDelegate = readText('ios/TriKnigi/AppDelegate.swift');
    expect(appDelegate).toContain(`databaseDirectoryName = "${location}"`);
    expect(appDelegate).toContain('isExcludedFromBackup = true');
  });

  test('registers a font with the PostScript name of each font family', () => {
    const postscriptNames = info.UIAppFonts.map((fileName) => {
      const [, path] = project.match(`name = ${fileName}; path = "(.+?)"`);
      return openSync(`ios/${path}`).postscriptName;
    });
    expect(postscriptNames.sort()).toEqual(EXPECTED_FONT_NAMES);
  });

  test.each(info.UIAppFonts)('copies %s in the Resources build phase', (fileName) => {
    expect(project).toContain(`/* ${fileName} in Resources */,`);
  });

  test("uses the theme's backgrounds on the launch screen", () => {
    const { colors } = JSON.parse(readText(`${IOS_ASSETS}/LaunchBackground.colorset/Contents.json`));
    const hexColors = colors
      .map(({ color }) => color.components)
      .map(({ red, green, blue }) => `#${red}${green}${blue}`.replaceAll('0x', ''));
    expect(hexColors).toEqual([palette.paper, palette.night]);
  });

  test.each(['AppIcon.appiconset', 'LaunchLogo.imageset'])('has every image that %s lists', (imageSet) => {
    const { images } = JSON.parse(readText(`${IOS_ASSETS}/${imageSet}/Contents.json`));
    const missingImages = images.filter(
      ({ filename }) => filename && !existsSync(`${IOS_ASSETS}/${imageSet}/${filename}`),
    );
    expect(missingImages).toEqual([]);
  });

  test('has an App Store icon without an alpha channel', async () => {
    const metadata = await sharp(`${IOS_ASSETS}/AppIcon.appiconset/light.png`).metadata();
    expect(metadata).toMatchObject({ width: 1024, height: 1024, hasAlpha: false });
  });
});
