// Checks what can be known of the phone apps without their SDKs. See docs/phones.md.
import { mkdirSync, mkdtempSync, rmSync } from 'node:fs'
import { join } from 'node:path'
import { checkAndroid } from './android'
import { checkBundle } from './bundle'
import { buildModels, linkedPackages, PLATFORMS, prebuild, ROOT } from './expo'
import { checkIos } from './ios'
import { checkInstall, checkLibraries } from './libraries'
import { check, finish } from './tally'

const PROJECT_CHECKS = { ios: checkIos, android: checkAndroid }

async function main() {
  // Expo exports only to a folder inside the project.
  mkdirSync(join(ROOT, '.cache'), { recursive: true })
  const scratch = mkdtempSync(join(ROOT, '.cache/phone-'))
  try {
    await checkInstall()
    const project = join(scratch, 'project')
    await check('expo prebuild generates both projects', () => prebuild(project))
    for (const platform of PLATFORMS) {
      const linked = linkedPackages(platform)
      await PROJECT_CHECKS[platform](project, [...linked.values()])
      await checkLibraries(platform, linked)
    }
    rmSync(project, { recursive: true })
    await check('the models are built', buildModels)
    for (const platform of PLATFORMS) await checkBundle(platform, join(scratch, platform))
  } finally {
    rmSync(scratch, { recursive: true, force: true })
  }
  finish()
}

void main()
