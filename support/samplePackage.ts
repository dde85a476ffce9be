import { apkFiles, type ApkSpec, buildRecordFiles, intentFilter } from './writers/apk';
import { element } from './writers/binaryXml';
import { type ClassSpec, writeDex } from './writers/dex';
import { TRAIL_NOTES_ICON } from './writers/drawables';
import { writeElf } from './writers/elf';
import { RENAMED_CLASSES, SAMPLE_MAPPING } from './writers/mappingSample';
import { reference, writeResourceTable } from './writers/resources';
import { DEBUG_KEY, writeSignedApk } from './writers/signing';
import { writeZip } from './writers/zip';

const PACKAGE = 'org.example.trailnotes';
const [STRING, BUNDLE] = ['Ljava/lang/String;', 'Landroid/os/Bundle;'];
const own = (name: string) => `Lorg/example/trailnotes/${name};`;

/** Members are "signature codeBytes flags", with the last two optional. */
function sampleClass(descriptor: string, members: string[], rest: Partial<ClassSpec> = {}): ClassSpec {
  return {
    descriptor,
    sourceFile: `${/(\w+)[^/]*$/.exec(descriptor)?.[1]}.java`,
    members: members.map((member) => {
      const [signature, codeBytes, flags] = member.split(' ');
      const defaultFlags = signature.includes('(') ? 1 : 2;
      return { signature, codeBytes: Number(codeBytes) || undefined, flags: flags ? Number(flags) : defaultFlags };
    }),
    ...rest,
  };
}

const marker = `~~R8{"backend":"dex","compilation-mode":"release","min-api":26,"pg-map-id":"${SAMPLE_MAPPING.id}","version":"8.7.18"}`;

const appDex = () =>
  writeDex({
    version: '038',
    strings: [
      marker,
      'https://api.example.org/v1/trails',
      'https://api.example.org/v1/photos',
      'https://tiles.example.net/{z}/{x}/{y}.png',
      'This trail is too long. See https://help.example.org/limits',
      'http://www.topografix.com/GPX/1/1',
      // OkHttp's version, and all that shows Okio without the mapping file.
      'okhttp/4.12.0',
      'Okio Watchdog',
    ],
    calls: [
      `Landroid/app/Activity;->onCreate(${BUNDLE})V`,
      'Landroid/app/Activity;->setContentView(I)V',
      `Landroid/util/Log;->d(${STRING}${STRING})I`,
      'Ljava/lang/Object;-><init>()V',
      'Ljava/util/List;->size()I',
    ],
    classes: [
      sampleClass(own('BaseActivity'), ['<init>()V 8', `onCreate(${BUNDLE})V 96 4`], {
        flags: 0x401,
        superclass: 'Landroid/app/Activity;',
      }),
      sampleClass(
        own('MainActivity'),
        [
          `store:${own('data/TrailStore')}`,
          '<init>()V 8',
          `onCreate(${BUNDLE})V 420 4`,
          `onTrailChanged(${own('data/Trail')})V 180`,
        ],
        { flags: 0x11, superclass: own('BaseActivity'), interfaces: [own('data/TrailStore$Listener')] },
      ),
      sampleClass(own('PhotoActivity'), ['<init>()V 8', 'takePhoto()V 310 2'], { superclass: own('BaseActivity') }),
      sampleClass(
        own('TrackingService'),
        ['running:Z', '<init>()V 8', 'onStartCommand(Landroid/content/Intent;II)I 540'],
        {
          superclass: 'Landroid/app/Service;',
        },
      ),
      sampleClass(own('BootReceiver'), ['onReceive(Landroid/content/Context;Landroid/content/Intent;)V 64'], {
        superclass: 'Landroid/content/BroadcastReceiver;',
      }),
      sampleClass(own('data/Trail'), [`name:${STRING}`, 'points:[D', `<init>(${STRING}[D)V 24`, 'length()D 150']),
      sampleClass(own('data/TrailStore'), ['all()Ljava/util/List; 260', `save(${own('data/Trail')})Z 380`]),
      sampleClass(own('data/TrailStore$Listener'), [`onTrailChanged(${own('data/Trail')})V 0 0x401`], { flags: 0x601 }),
      sampleClass(own('data/TrailProvider'), ['onCreate()Z 30'], { superclass: 'Landroid/content/ContentProvider;' }),
      sampleClass('Lnet/example/gpx/Point;', ['<init>()V 8']),
      ...RENAMED_CLASSES,
      sampleClass(own('map/Terrain'), ['<clinit>()V 12 8', 'heightAt(DD)F 0 0x109', 'slope(DD)F 120 9']),
    ],
  });

const libraryDex = () =>
  writeDex({
    version: '038',
    strings: [marker],
    calls: ['Ljava/lang/Math;->sqrt(D)D', 'Ljava/lang/Object;-><init>()V'],
    classes: [
      ...['Axis', 'Legend', 'LineChart', 'Series'].map((name, i) =>
        sampleClass(`Lcom/example/charts/${name};`, [
          '<init>()V 8',
          `draw(Landroid/graphics/Canvas;)V ${300 + 160 * i}`,
        ]),
      ),
      ...[
        'okhttp3/OkHttpClient',
        'okhttp3/Request',
        'androidx/core/app/ActivityCompat',
        'androidx/room/RoomDatabase',
        'com/google/firebase/analytics/FirebaseAnalytics',
      ].map((name, i) => sampleClass(`L${name};`, ['<init>()V 8', `build()V ${640 - 90 * i}`])),
      sampleClass('Lnet/example/gpx/Point;', ['<init>()V 8']),
      ...['GpxReader', 'GpxWriter'].map((name) =>
        sampleClass(`Lnet/example/gpx/${name};`, ['<init>()V 8', 'close()V 220']),
      ),
    ],
  });

const writeApk = (spec: ApkSpec) => writeSignedApk(apkFiles(spec), { v2: DEBUG_KEY, v3: DEBUG_KEY });

function baseApk(): Uint8Array {
  const table = writeResourceTable([
    { type: 'string', name: 'app_name', value: 'Trail Notes' },
    ...TRAIL_NOTES_ICON.resources,
    { type: 'style', name: 'AppTheme', value: null },
  ]);
  const resource = (name: string) => reference(table.idOf(name));
  return writeApk({
    packageName: PACKAGE,
    manifest: { versionCode: 42, versionName: '1.4.2', compileSdkVersion: 36 },
    sdk: { minSdkVersion: 26, targetSdkVersion: 36 },
    permissions: [
      'INTERNET',
      'ACCESS_NETWORK_STATE',
      'CAMERA',
      'ACCESS_FINE_LOCATION',
      'RECEIVE_BOOT_COMPLETED',
      'SCHEDULE_EXACT_ALARM',
    ],
    elements: [
      element('uses-permission', { name: 'android.permission.READ_EXTERNAL_STORAGE', maxSdkVersion: 32 }),
      element('uses-feature', { name: 'android.hardware.location.gps' }),
      element('permission', { name: `${PACKAGE}.READ_TRAILS`, protectionLevel: 2 }),
    ],
    application: {
      theme: resource('style/AppTheme'),
      label: resource('string/app_name'),
      icon: resource('mipmap/ic_launcher'),
    },
    components: [
      element(
        'activity',
        { name: '.MainActivity', exported: true, launchMode: 1 },
        intentFilter('android.intent.action.MAIN', 'android.intent.category.LAUNCHER'),
        element(
          'intent-filter',
          {},
          element('action', { name: 'android.intent.action.VIEW' }),
          element('category', { name: 'android.intent.category.BROWSABLE' }),
          element('data', { scheme: 'https', host: 'trails.example', pathPrefix: '/t/' }),
        ),
      ),
      element(
        'activity-alias',
        { name: '.ShareTrail', targetActivity: '.MainActivity', exported: true },
        intentFilter('android.intent.action.SEND'),
      ),
      element('activity', { name: '.PhotoActivity', screenOrientation: 1, configChanges: 0x480 }),
      element('service', { name: '.TrackingService', exported: false, foregroundServiceType: 8 }),
      element(
        'receiver',
        { name: '.BootReceiver', exported: true },
        intentFilter('android.intent.action.BOOT_COMPLETED'),
      ),
      element('provider', {
        name: '.data.TrailProvider',
        exported: true,
        permission: `${PACKAGE}.READ_TRAILS`,
        authorities: `${PACKAGE}.trails`,
      }),
    ],
    files: [
      { path: 'classes.dex', data: appDex() },
      { path: 'classes2.dex', data: libraryDex() },
      { path: 'assets/about.txt', data: 'A made-up package for trying the inspector. It holds no program.\n' },
      { path: 'assets/trails/ridge.json', data: '{ "name": "Ridge", "lengthKm": 12.4 }\n' },
      ...TRAIL_NOTES_ICON.files(resource),
      { path: 'resources.arsc', data: table.bytes, stored: true, align: 4 },
      { path: 'META-INF/androidx.core_core.version', data: '1.13.1\n' },
      { path: 'META-INF/androidx.room_room-runtime.version', data: '2.6.1\n' },
      ...buildRecordFiles('8.7.3', '2.1.0', '5a3c9e1f7b2d4c6a8e0f1b3d5c7a9e2f4b6d8c01'),
    ],
  });
}

/** An XAPK, since only a bundle has something for every screen. Its debug key, failing library and duplicate class are on purpose. */
export function writeSamplePackage(): Uint8Array {
  const libraries = (abi: string, is64bit: boolean) => ({
    path: `config.${abi.replace('-', '_')}.apk`,
    stored: true,
    data: writeApk({
      packageName: PACKAGE,
      manifest: { ':split': `config.${abi.replace('-', '_')}`, versionCode: 42, versionName: undefined },
      sdk: {},
      application: { hasCode: false },
      files: [
        {
          path: `lib/${abi}/libterrain.so`,
          data: writeElf({ is64bit, align: is64bit ? 16384 : 4096, sizeBytes: 48_000 }),
        },
        { path: `lib/${abi}/libcompass.so`, data: writeElf({ is64bit, align: 4096, sizeBytes: 21_000 }) },
      ],
    }),
  });
  const claims = {
    xapk_version: 2,
    package_name: PACKAGE,
    name: 'Trail Notes',
    version_code: '42',
    version_name: '1.4.2',
  };
  return writeZip([
    { path: 'manifest.json', data: JSON.stringify(claims) },
    { path: `${PACKAGE}.apk`, data: baseApk(), stored: true },
    libraries('arm64-v8a', true),
    libraries('armeabi-v7a', false),
    { path: `Android/obb/${PACKAGE}/main.42.${PACKAGE}.obb`, data: 'Map tiles would be here.\n'.repeat(400) },
  ]);
}
