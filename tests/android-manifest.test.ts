import { execFileSync } from 'node:child_process'
import { cpSync, existsSync, mkdtempSync, readFileSync, rmSync, symlinkSync } from 'node:fs'
import { tmpdir } from 'node:os'
import { join } from 'node:path'

import { afterAll, beforeAll, describe, expect, test } from 'vitest'

const root = join(import.meta.dirname, '..')
const mobile = join(root, 'apps/mobile')
const sandbox = mkdtempSync(join(tmpdir(), 'payday-prebuild-'))
const copy = join(sandbox, 'mobile')

const read = (...path: string[]) => readFileSync(join(...path), 'utf8')
const built = (path: string) => read(copy, 'android', path)
const manifest = () => built('app/src/main/AndroidManifest.xml')
const captures = (text: string, pattern: RegExp) =>
  [...text.matchAll(pattern)].map(([, found = '']) => found)

function run(cwd: string, command: string, ...args: string[]) {
  const env = { ...process.env, CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' }
  return execFileSync(join(root, 'node_modules/.bin', command), args, {
    cwd,
    env,
    encoding: 'utf8',
    stdio: 'pipe',
  })
}

const prebuild = (...flags: string[]) =>
  run(copy, 'expo', 'prebuild', '-p', 'android', '--no-install', ...flags)

const autolinked = (command: string) =>
  JSON.parse(run(mobile, 'expo-modules-autolinking', command, '-p', 'android', '--json'))

function expoProjects(): { sourceDir: string; modules: { classifier: string }[] }[] {
  return autolinked('resolve').modules.flatMap((module: { projects: unknown[] }) => module.projects)
}

/** Gradle merges these into the app's manifest, and prebuild does not. */
function libraryManifests() {
  const others = Object.values<{ platforms: { android: { sourceDir: string } } }>(
    autolinked('react-native-config').dependencies,
  ).map((library) => library.platforms.android)
  return [...expoProjects(), ...others]
    .map(({ sourceDir }) => join(sourceDir, 'src/main/AndroidManifest.xml'))
    .filter((path) => existsSync(path))
    .map((path) => read(path))
}

function kotlinSource(module: string, className: string) {
  return read(
    mobile,
    'modules',
    module,
    'android/src/main/java',
    `${className.replaceAll('.', '/')}.kt`,
  )
}

const blocked = () =>
  captures(manifest(), /<uses-permission android:name="([^"]+)"[^>]*tools:node="remove"/g)

beforeAll(() => {
  for (const name of ['app.config.ts', 'package.json', 'assets', 'plugins']) {
    cpSync(join(mobile, name), join(copy, name), { recursive: true })
  }
  symlinkSync(join(root, 'node_modules'), join(sandbox, 'node_modules'), 'junction')
  prebuild()
}, 120_000)

afterAll(() => rmSync(sandbox, { recursive: true }))

describe('permissions', () => {
  test('the app and its libraries together get only what a feature needs', () => {
    const asked = captures(
      [manifest(), ...libraryManifests()].join(),
      /<uses-permission[^>]*?android:name="([^"]+)"/g,
    )
    const removed = blocked()
    expect(new Set(asked.filter((name) => !removed.includes(name)))).toEqual(
      new Set([
        'android.permission.INTERNET',
        'android.permission.ACCESS_NETWORK_STATE',
        'android.permission.POST_NOTIFICATIONS',
        'android.permission.RECEIVE_BOOT_COMPLETED',
        'android.permission.SCHEDULE_EXACT_ALARM',
        'android.permission.VIBRATE',
      ]),
    )
  })

  // Gradle downloads these libraries, so their manifests cannot be read here.
  test.each([
    ['Firebase Messaging', 'com.google.android.c2dm.permission.RECEIVE'],
    ['Install Referrer', 'com.google.android.finsky.permission.BIND_GET_INSTALL_REFERRER_SERVICE'],
    ['AndroidX Biometric', 'android.permission.USE_BIOMETRIC'],
    ['ShortcutBadger', 'android.permission.READ_APP_BADGE'],
  ])('%s does not get %s', (_, permission) => {
    expect(blocked()).toContain(permission)
  })
})

describe('storage', () => {
  test('nothing is backed up to the cloud', () => {
    expect(manifest()).toContain('android:allowBackup="false"')
    const [resource] = captures(manifest(), /android:dataExtractionRules="@([^"]+)"/g)
    const [cloud = ''] = captures(
      built(`app/src/main/res/${resource}.xml`),
      /<cloud-backup>(.*)<\/cloud-backup>/gs,
    )
    expect(captures(cloud, /<exclude domain="(\w+)" path="\."/g)).toEqual([
      'root',
      'file',
      'database',
      'sharedpref',
      'external',
    ])
  })

  test('no push or update service is set up, and plain HTTP stays off', () => {
    expect(built('app/build.gradle')).not.toContain('google-services')
    expect(manifest()).toContain('"expo.modules.updates.ENABLED" android:value="false"')
    expect(manifest()).not.toContain('usesCleartextTraffic')
  })

  test('the database may grow far past its default of 6 MB', () => {
    const [megabytes] = captures(built('gradle.properties'), /^AsyncStorage_db_size_in_MB=(\d+)$/gm)
    expect(Number(megabytes)).toBeGreaterThanOrEqual(200)
  })
})

describe('the listener', () => {
  test('is a service that only the system can bind, and its class exists', () => {
    const [service = ''] = captures(manifest(), /(<service .*?<\/service>)/gs)
    // Users' grants are tied to this name.
    const name = 'app.paydayledger.cardalerts.CardAlertListener'
    expect(service).toContain(`android:name="${name}"`)
    expect(service).toContain(
      'android:permission="android.permission.BIND_NOTIFICATION_LISTENER_SERVICE"',
    )
    expect(service).toContain('android:label=')
    expect(service).toContain(
      '<action android:name="android.service.notification.NotificationListenerService"',
    )
    expect(kotlinSource('card-alerts', name)).toMatch(
      /^package app\.paydayledger\.cardalerts$.*^class CardAlertListener : NotificationListenerService\(\)/ms,
    )
  })

  test('can see launchable apps and the access screen', () => {
    const [queries = ''] = captures(manifest(), /<queries>(.*)<\/queries>/gs)
    expect(captures(queries, /android:name="([^"]+)"/g)).toEqual([
      'android.intent.action.MAIN',
      'android.intent.category.LAUNCHER',
      'android.settings.ACTION_NOTIFICATION_LISTENER_SETTINGS',
    ])
  })
})

test.each([
  ['card-alerts', 'CardAlerts', 'card-alert-source/native-source.ts'],
  ['exact-alarms', 'ExactAlarms', 'exact-alarms/index.ts'],
])(
  'the %s module is linked, and defines the functions that JavaScript declares',
  (folder, name, declaration) => {
    const project = expoProjects().find(({ sourceDir }) =>
      sourceDir.includes(join('modules', folder)),
    )
    const kotlin = kotlinSource(folder, project?.modules[0]?.classifier ?? '')
    const declared = captures(
      read(mobile, 'src/shared', declaration),
      /^ {2}(\w+)\(.*\): Promise</gm,
    )
    expect(kotlin).toContain(`Name("${name}")`)
    expect(new Set(captures(kotlin, /AsyncFunction.*?\("(\w+)"\)/g))).toEqual(new Set(declared))
  },
)

describe('the Gradle build', () => {
  const ownScripts = () =>
    captures(built('app/build.gradle'), /^apply from: '(.+)'\s*$/gm)
      .map((script) => built(`app/${script}`))
      .join()

  test("signs a release with the builder's own key", () => {
    expect(ownScripts()).toContain("getByName('release').signingConfig = ownKey")
  })

  test('has 1 GB of Metaspace', () => {
    const sizes = captures(built('gradle.properties'), /^org\.gradle\.jvmargs=.*Size=(\d+)m/gm)
    expect(sizes).toEqual(['1024'])
  })

  test('bundles again after a change to the shared packages', () => {
    const [workspace = ''] = captures(ownScripts(), /new File\(rootDir, '(.+)'\)/g)
    const inputs = captures(ownScripts(), /new File\(workspace, '(.+?)'\)/g)
    expect(inputs).toContain('packages')
    expect(inputs.filter((path) => !existsSync(join(mobile, 'android', workspace, path)))).toEqual(
      [],
    )

    const [tasks = ''] = captures(ownScripts(), /it\.name ==~ \/(.+)\//g)
    const plugin = 'node_modules/@react-native/gradle-plugin/react-native-gradle-plugin'
    expect(read(root, plugin, 'src/main/kotlin/com/facebook/react/TaskConfiguration.kt')).toMatch(
      new RegExp(`tasks.register\\("${tasks}", BundleHermesCTask`),
    )
  })
})

test('a second prebuild over the first changes nothing', () => {
  const files = () => [manifest(), built('app/build.gradle'), built('gradle.properties')]
  const before = files()
  prebuild('--no-clean')
  expect(files()).toEqual(before)
})
