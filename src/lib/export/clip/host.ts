import type { ClipFiles } from '@lib/media/clip/container'
import type { Skia } from '@shopify/react-native-skia/lib/module/skia/types'

/** All that a clip's export needs from outside. */
export type ExportHost = Readonly<{ files: ClipFiles; loadSkia(): Promise<Skia> }>
