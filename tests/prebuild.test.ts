// Generates the native projects, which needs no SDK, and checks what they would ask of a phone.
import { execFileSync } from 'node:child_process';
import fs from 'node:fs';
import os from 'node:os';
import path from 'node:path';

import { DATABASE_FILE } from '@/domain/backup/rules';

const ROOT = path.join(__dirname, '..');
let copy: string;

const read = (file: string) => fs.readFileSync(path.join(copy, file), 'utf8');
const captures = (text: string, pattern: RegExp) => [...text.matchAll(pattern)].map((match) => match[1]);

function permissions(variant: string) {
  const tags = captures(read(`android/app/src/${variant}/AndroidManifest.xml`), /<uses-permission ([^>]+)>/g);
  const names = (some: string[]) => some.map((tag) => /permission\.(\w+)/.exec(tag)[1]).sort();
  return {
    asked: names(tags.filter((tag) => !tag.includes('tools:node="remove"'))),
    removed: names(tags.filter((tag) => tag.includes('tools:node="remove"'))),
  };
}

beforeAll(() => {
  copy = fs.mkdtempSync(path.join(os.tmpdir(), 'prebuild-'));
  for (const entry of ['app.json', 'package.json', 'assets', 'plugins', 'patches', 'scripts/run']) {
    fs.cpSync(path.join(ROOT, entry), path.join(copy, entry), { recursive: true });
  }
  fs.symlinkSync(path.join(ROOT, 'node_modules'), path.join(copy, 'node_modules'), 'junction');
  execFileSync(process.execPath, [path.join(ROOT, 'node_modules/expo/bin/cli'), 'prebuild', '--no-install'], {
    cwd: copy,
    env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', CI: '1', NODE_ENV: 'development' },
    stdio: 'pipe',
  });
}, 300_000);

afterAll(() => {
  fs.unlinkSync(path.join(copy, 'node_modules'));
  fs.rmSync(copy, { recursive: true });
});

describe('Android', () => {
  it('takes the network from the release build only', () => {
    expect(permissions('release').removed).toContain('INTERNET');
    expect(permissions('main').asked).toContain('INTERNET');
    expect(permissions('debug').removed).toEqual([]);
  });

  it('lets no library ask for the microphone, motion or background location', () => {
    expect(permissions('main').removed).toEqual(
      expect.arrayContaining(['RECORD_AUDIO', 'ACTIVITY_RECOGNITION', 'ACCESS_BACKGROUND_LOCATION']),
    );
  });

  it('adds nothing to a release but location, its service, and storage on older phones', () => {
    const { removed } = permissions('release');
    expect(permissions('main').asked.filter((name) => !removed.includes(name))).toEqual([
      'ACCESS_COARSE_LOCATION',
      'ACCESS_FINE_LOCATION',
      'FOREGROUND_SERVICE',
      'FOREGROUND_SERVICE_LOCATION',
      'POST_NOTIFICATIONS',
      'READ_EXTERNAL_STORAGE',
      'WRITE_EXTERNAL_STORAGE',
    ]);
  });

  it("signs a release with the owner's key, and keeps ML Kit through R8", () => {
    const applied = (text: string) => captures(text, /rootProject\.file\(["']\.\.\/(plugins.*?)["']\)/g);
    const release = read(applied(read('android/app/build.gradle'))[0]);
    expect(release).toContain('releaseBuild.signingConfig = releaseKey');
    expect(release).toMatch(/preReleaseBuild[^]*throw new GradleException/);
    expect(captures(read(applied(release)[0]), /^-keep class (.*) \{ \*; \}$/gm)).toEqual(
      expect.arrayContaining([
        '* implements com.google.firebase.components.ComponentRegistrar',
        'com.google.mlkit.**',
      ]),
    );
  });

  it('lays a see-through picture on white for a JPEG, in a library that is built from its patched source', () => {
    const kotlin = 'android/src/main/java/expo/modules/imagemanipulator/ImageManipulatorModule.kt';
    expect(read(`node_modules/expo-image-manipulator/${kotlin}`)).toMatch(
      /JPEG && image\.ref\.hasAlpha\(\)[^]*Color\.WHITE[^]*resultBitmap\.compress/,
    );
    const autolinking = [
      path.join(ROOT, 'node_modules/expo/bin/autolinking'),
      'resolve',
      '-p',
      'android',
      '--json',
    ];
    const linked = JSON.parse(execFileSync(process.execPath, autolinking, { cwd: ROOT, encoding: 'utf8' }));
    expect(linked.configuration.buildFromSource).toEqual(['expo-image-manipulator']);
  });

  it('gets the location service from its library', () => {
    expect(read('node_modules/expo-location/android/src/main/AndroidManifest.xml')).toMatch(
      /LocationTaskService"[^>]*foregroundServiceType="location"/,
    );
  });

  const RECORDS = [`SQLite/${DATABASE_FILE}`, `SQLite/${DATABASE_FILE}-wal`, 'logos/'];
  const LARGE = ['receipts/', 'damaged/'];
  const ONLY_IN_A_MOVE = LARGE.map((path) => `${path}" requireFlags="deviceToDeviceTransfer`);

  it.each([
    ['fullBackupContent', 'xml', 'full-backup-content', RECORDS],
    ['fullBackupContent', 'xml-v28', 'full-backup-content', [...RECORDS, ...ONLY_IN_A_MOVE]],
    ['dataExtractionRules', 'xml', 'cloud-backup', RECORDS],
    ['dataExtractionRules', 'xml', 'device-transfer', [...RECORDS, ...LARGE]],
  ])(
    'takes photos to a new phone, and keeps them out of the cloud (%s, %s, %s)',
    (attribute, folder, section, paths) => {
      const manifest = read('android/app/src/main/AndroidManifest.xml');
      expect(manifest).toContain('android:allowBackup="true"');
      const [name] = captures(manifest, new RegExp(`android:${attribute}="@xml/(\\w+)"`, 'g'));
      const xml = read(`android/app/src/main/res/${folder}/${name}.xml`);
      const [rules] = captures(xml, new RegExp(`<${section}>(.*)</${section}>`, 'gs'));
      expect(captures(rules, /<(.*?) \/>/g)).toEqual(
        paths.map((path) => `include domain="file" path="${path}"`),
      );
    },
  );
});

// Expo makes no iOS project on Windows.
(process.platform === 'win32' ? describe.skip : describe)('iOS', () => {
  const info = () => read('ios/BuilderInvoicing/Info.plist');

  it('says what each permission is for, and has none for the microphone, motion or location at all times', () => {
    const texts = info().matchAll(/<key>NS(\w+)UsageDescription<\/key>\s*<string>(.*)<\/string>/g);
    expect(Object.fromEntries([...texts].map(([, name, text]) => [name, text]))).toEqual({
      Camera: expect.stringMatching(/receipts.*on this phone/),
      PhotoLibrary: expect.stringMatching(/receipt photos and your logo/),
      LocationWhenInUse: expect.stringMatching(/measure a trip.*Only the distance is kept/),
      LocalNetwork: expect.stringMatching(/development servers/),
    });
    expect(read('ios/BuilderInvoicing.xcodeproj/project.pbxproj')).toContain(
      'Strip Local Network Keys for Release',
    );
  });

  it('runs in the background only for location', () => {
    const [modes] = captures(info(), /<key>UIBackgroundModes<\/key>\s*<array>(.*?)<\/array>/gs);
    expect(captures(modes, /<string>(.*)<\/string>/g)).toEqual(['location']);
  });

  it('builds a PDF renderer that leaves turning to PDFKit and refuses a locked file', () => {
    const swift = read('node_modules/@dariyd/react-native-pdf-page-image/ios/PdfPageImage.swift');
    expect(swift).toMatch(/y: -effectiveScale\)\s+page\.draw\(/);
    expect(swift).toMatch(/if doc\.isLocked \{\s+throw [^}]*password[^}]*\}\s+self\.document = doc/);
  });

  it("reads receipts with Apple's Vision, leaving ML Kit out", () => {
    expect(read('ios/Podfile')).toMatch(/^ENV\['EXPO_MLKIT_OCR_DISABLE_MLKIT'\] = '1'$/m);
  });
});
