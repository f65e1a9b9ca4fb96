import {
  CodeGenerator,
  type ConfigPlugin,
  withAppDelegate,
  withMainActivity,
  withPlugins,
} from 'expo/config-plugins'

const inserted = (src: string, newSrc: string, anchor: RegExp) =>
  CodeGenerator.mergeContents({
    src,
    newSrc,
    anchor,
    tag: 'app-switcher-cover',
    offset: 1,
    comment: '//',
  }).contents

/** Expo's scene delegate passes both events on. The window's last view is above any modal. */
const COVER_WINDOW = `  private var appSwitcherCover: UIView?

  public override func applicationWillResignActive(_ application: UIApplication) {
    super.applicationWillResignActive(application)
    guard appSwitcherCover == nil, let window else { return }
    let cover = UIView(frame: window.bounds)
    cover.backgroundColor = .systemBackground
    cover.autoresizingMask = [.flexibleWidth, .flexibleHeight]
    window.addSubview(cover)
    appSwitcherCover = cover
  }

  public override func applicationDidBecomeActive(_ application: UIApplication) {
    super.applicationDidBecomeActive(application)
    appSwitcherCover?.removeFromSuperview()
    appSwitcherCover = nil
  }`

const withCoveredWindow: ConfigPlugin = (config) =>
  withAppDelegate(config, (mod) => {
    const anchor = /var reactNativeFactory: RCTReactNativeFactory/
    mod.modResults.contents = inserted(mod.modResults.contents, COVER_WINDOW, anchor)
    return mod
  })

/** Before Android 13 the only way also forbids screenshots. */
const NO_RECENTS_SNAPSHOT = `    if (android.os.Build.VERSION.SDK_INT >= android.os.Build.VERSION_CODES.TIRAMISU) {
      setRecentsScreenshotEnabled(false)
    } else {
      window.addFlags(android.view.WindowManager.LayoutParams.FLAG_SECURE)
    }`

const withNoRecentsSnapshot: ConfigPlugin = (config) =>
  withMainActivity(config, (mod) => {
    const { contents } = mod.modResults
    mod.modResults.contents = inserted(contents, NO_RECENTS_SNAPSHOT, /super\.onCreate\(/)
    return mod
  })

/**
 * The system stores a picture of the app's last screen, which may show an original. The cover
 * is native, because a busy JavaScript thread would draw it too late.
 */
const withAppSwitcherCover: ConfigPlugin = (config) =>
  withPlugins(config, [withCoveredWindow, withNoRecentsSnapshot])

export default withAppSwitcherCover
