import { mkdtemp, rm, writeFile } from 'node:fs/promises'
import { tmpdir } from 'node:os'
import { join } from 'node:path'
import type { ProjectState } from '@lib/document/projectState'
import { pointerOnPicture } from '@lib/editing/canvas/pictureInput'
import { FITTED, type Viewport } from '@lib/editing/canvas/viewport'
import { type Point, type Size, WHOLE_PICTURE } from '@lib/geometry'
import { unattended } from '@lib/jobs/job'
import { importFile } from '@lib/workflow/import'
import { insertProject } from '@state/database/saveProject'
import { showProject } from '@state/editor/store'
import { toolInput } from '@state/editor/tools'
import { pathThrough, spotsOf } from './spots'

async function importBytes(bytes: Uint8Array) {
  const folder = await mkdtemp(join(tmpdir(), 'editor-'))
  try {
    await writeFile(join(folder, 'picture'), bytes)
    return await importFile({ uri: join(folder, 'picture') }, unattended())
  } finally {
    await rm(folder, { recursive: true })
  }
}

/** Opens a picture in the real editor store, and gives a finger to work it with. */
export async function openHeadless(
  picture: Uint8Array,
  view: Size,
  prepare: (state: ProjectState) => ProjectState = (state) => state
) {
  const state = prepare(await importBytes(picture))
  await insertProject(state)
  showProject(state)

  let viewport = FITTED
  let working: Promise<void> | undefined
  const camera = {
    viewport: () => viewport,
    glideTo(next: Viewport) {
      viewport = next
    },
  }
  const stage = { view, picture: state.project, crop: WHOLE_PICTURE }
  const holds: boolean[] = []
  const pointer = pointerOnPicture(
    stage,
    camera,
    {
      ...toolInput,
      tap(point, seen) {
        working = toolInput.tap(point, seen)
      },
      dragEnd() {
        working = toolInput.dragEnd()
      },
    },
    (isHeld) => holds.push(isHeld)
  )

  function press(point: Point<'screen'>) {
    pointer.down(point, 1)
    pointer.up(point)
  }

  return {
    ...camera,
    pointer,
    holds,
    press,
    async tap(spots: string) {
      for (const spot of spotsOf(spots)) {
        press(spot)
        // A touch that comes to nothing ends the wait for a double tap.
        pointer.down(spot, 1)
        pointer.cancel()
        await working
      }
    },
    async drag(spots: string) {
      pathThrough(spots).forEach((point, index, path) => {
        if (index === 0) pointer.down(point, 1)
        else if (index < path.length - 1) pointer.move(point)
        else pointer.up(point)
      })
      await working
    },
  }
}
