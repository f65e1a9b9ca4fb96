import assert from 'node:assert/strict'
import { readdirSync } from 'node:fs'
import { join } from 'node:path'
import plist from '@expo/plist'
import { ROOT, textAt } from './expo'
import { check } from './tally'

const plistAt = (...path: string[]) => plist.parse(textAt(...path))

const privacyManifestsIn = (folder: string) =>
  readdirSync(folder, { recursive: true, encoding: 'utf8' })
    .filter((path) => path.endsWith('.xcprivacy'))
    .map((path) => join(folder, path))

const restrictedApisOf = (manifest: string): string[] =>
  plistAt(manifest).NSPrivacyAccessedAPITypes.map(
    (api: { NSPrivacyAccessedAPIType: string }) => api.NSPrivacyAccessedAPIType
  )

export async function checkIos(project: string, packageFolders: string[]) {
  const app = join(project, 'ios/PhotoBlur')
  const manifest = join(app, 'PrivacyInfo.xcprivacy')
  const libraryManifests = packageFolders.flatMap(privacyManifestsIn)
  const appDelegate = textAt(app, 'AppDelegate.swift')
  const sceneDelegate = textAt(
    ROOT,
    'node_modules/expo/ios/AppDelegates/ExpoAppSceneDelegate.swift'
  )

  await check('iOS: asks only to add photos', () => {
    const asked = Object.keys(plistAt(app, 'Info.plist')).filter((key) =>
      key.endsWith('UsageDescription')
    )
    assert.deepEqual(asked, [
      'NSLocalNetworkUsageDescription',
      'NSPhotoLibraryAddUsageDescription',
    ])
    // The first is the development client's, and this build phase takes it out of a release.
    assert.match(
      textAt(`${app}.xcodeproj/project.pbxproj`),
      /Strip Local Network Keys for Release/
    )
  })

  await check(
    'iOS: the app and its libraries declare no tracking and no collection',
    () => {
      assert.equal(plistAt(manifest).NSPrivacyTracking, false)
      for (const path of [manifest, ...libraryManifests]) {
        const declared = plistAt(path)
        assert(!declared.NSPrivacyTracking, path)
        assert.deepEqual(declared.NSPrivacyTrackingDomains ?? [], [], path)
        assert.deepEqual(declared.NSPrivacyCollectedDataTypes ?? [], [], path)
      }
      return `${libraryManifests.length + 1} privacy manifests`
    }
  )

  await check(
    "iOS: the app gives a reason for each of its libraries' restricted calls",
    () => {
      const explained = restrictedApisOf(manifest)
      const used = libraryManifests.flatMap(restrictedApisOf)
      assert.deepEqual(
        used.filter((api) => !explained.includes(api)),
        []
      )
    }
  )

  await check(
    'iOS: backups leave out Documents, which holds all that the app stores',
    () => {
      assert.match(
        appDelegate,
        /URL\.documentsDirectory.*isExcludedFromBackup = true.*setResourceValues.*return super\.application/s
      )
      const roots = {
        'src/lib/platform/files.ts': /new File\(Paths\.document, path\)/,
        'node_modules/expo-sqlite/ios/SQLiteModule.swift':
          /documentDirectory\?\.appendingPathComponent\("SQLite"\)/,
        'node_modules/react-native-mmkv/ios/HybridMMKVPlatformContext.swift':
          /\.documentDirectory/,
      }
      for (const [path, root] of Object.entries(roots)) {
        assert(root.test(textAt(ROOT, path)), `${path} no longer stores under Documents`)
      }
      // With this key MMKV would move to the app group's folder.
      assert.equal(plistAt(app, 'Info.plist').AppGroupIdentifier, undefined)
    }
  )

  await check('iOS: starts from a scene, as iOS 27 demands', () => {
    const { UISceneConfigurations } = plistAt(
      app,
      'Info.plist'
    ).UIApplicationSceneManifest
    const [scene] = UISceneConfigurations.UIWindowSceneSessionRoleApplication
    assert(sceneDelegate.includes(`@objc(${scene.UISceneDelegateClassName})`))
    // With the manifest alone the screen stays black: the scene must make the only window.
    assert.match(appDelegate, /class AppDelegate:.*ExpoReactNativeFactoryProvider/)
    assert.doesNotMatch(appDelegate, /UIWindow\(|startReactNative/)
  })

  await check("iOS: a share's link reaches the app, whether it is running or not", () => {
    assert.match(sceneDelegate, /connectionOptions\.urlContexts\.forEach/)
    assert.match(sceneDelegate, /openURLContexts.*\n.*forwarder\.open/)
    const { MainTargetUrlScheme } = plistAt(
      project,
      'ios/expo-sharing-extension/Info.plist'
    )
    const [{ CFBundleURLSchemes }] = plistAt(app, 'Info.plist').CFBundleURLTypes
    assert(CFBundleURLSchemes.includes(MainTargetUrlScheme))
  })

  await check('iOS: the screen is covered while the app is not active', () => {
    assert.match(sceneDelegate, /forwarder\.willResignActive\(\)/)
    assert.match(sceneDelegate, /forwarder\.didBecomeActive\(\)/)
    assert.match(
      appDelegate,
      /applicationWillResignActive.*addSubview.*applicationDidBecomeActive.*removeFromSuperview.*class ReactNativeDelegate/s
    )
  })

  await check('iOS: takes photos and videos from the share sheet', () => {
    const { NSExtension } = plistAt(project, 'ios/expo-sharing-extension/Info.plist')
    const rule = NSExtension.NSExtensionAttributes.NSExtensionActivationRule
    assert.deepEqual(
      Object.keys(rule).filter((key) => rule[key]),
      [
        'NSExtensionActivationSupportsImageWithMaxCount',
        'NSExtensionActivationSupportsMovieWithMaxCount',
      ]
    )
  })
}
