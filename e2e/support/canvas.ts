import sharp from 'sharp'
import { pathThrough, spotsOf } from '../../test/spots'
import { TEST_CARD } from '../../test/testCard'
import { type App, expect } from './app'

/** Spots count in a grid of this size over the test card, whatever size it is shown at. */
const GRID = { width: 400, height: 300 }

type Place = { x: number; y: number }

const card = () => sharp(Buffer.from(TEST_CARD))

async function coloursAt(picture: sharp.Sharp, spots: string) {
  const { data, info } = await picture
    .removeAlpha()
    .raw()
    .toBuffer({ resolveWithObject: true })
  return spotsOf(spots).map(({ x, y }) => {
    const row = Math.floor((y / GRID.height) * info.height)
    const at = 3 * (row * info.width + Math.floor((x / GRID.width) * info.width))
    return [...data.subarray(at, at + 3)]
  })
}

/** Checks which spots of a PNG of the test card are black, which no part of the card is. */
export async function expectBars(
  png: Buffer,
  spots: { hidden?: string; visible?: string }
) {
  const all = [spots.hidden, spots.visible].filter(Boolean).join(' ')
  const colours = await coloursAt(sharp(png), all)
  const black = all.split(' ').filter((_, at) => Math.max(...colours[at]) < 12)
  expect(black).toEqual(spots.hidden?.split(' ') ?? [])
}

/** Whether each spot of an exported PNG is exactly as it is on the test card. */
export async function untouchedAt(png: Buffer, spots: string) {
  const [before, after] = await Promise.all([
    coloursAt(card(), spots),
    coloursAt(sharp(png), spots),
  ])
  return before.map((colour, at) => colour.join() === after[at].join())
}

/** The Editor, open on the test card. */
export class Canvas {
  constructor(readonly app: App) {}

  private get page() {
    return this.app.page
  }

  picture = () =>
    this.page.getByRole('img', { name: 'Picture' }).locator('canvas').first()
  option = (name: string) => this.page.getByRole('radio', { name, exact: true })
  mode = (name: string) => this.page.getByRole('checkbox', { name, exact: true })
  layer = (name: string) => this.page.getByRole('group', { name, exact: true })

  /** Imports the card, and makes a black bar the effect for what is drawn. */
  async open() {
    await this.app.import({ name: 'card.png', buffer: await card().png().toBuffer() })
    await this.press('Effects')
    await this.option('New masks').click()
    await this.option('Black bar').click()
    await this.press('Close')
  }

  async press(...buttons: string[]) {
    for (const name of buttons) await this.app.button(name).click()
  }

  /** Where the whole picture lies on the page, once it has stopped moving. */
  async frame() {
    let frame = await this.picture().boundingBox()
    await expect(async () => {
      const before = frame
      await this.app.drawn()
      await this.page.evaluate(
        () =>
          new Promise((done) => requestAnimationFrame(() => requestAnimationFrame(done)))
      )
      frame = await this.picture().boundingBox()
      expect(frame).toEqual(before)
    }).toPass()
    return frame
  }

  private async onPage(places: Place[]) {
    const { x, y, width, height } = await this.frame()
    return places.map((place) => ({
      x: x + (place.x / GRID.width) * width,
      y: y + (place.y / GRID.height) * height,
    }))
  }

  async click(spots: string) {
    for (const { x, y } of await this.onPage(spotsOf(spots)))
      await this.page.mouse.click(x, y)
  }

  async hover(spot: string) {
    const [{ x, y }] = await this.onPage(spotsOf(spot))
    await this.page.mouse.move(x, y)
    return { x, y }
  }

  async drag(spots: string) {
    const [start, ...rest] = await this.onPage(spotsOf(spots))
    await this.page.mouse.move(start.x, start.y)
    await this.page.mouse.down()
    for (const { x, y } of rest) await this.page.mouse.move(x, y, { steps: 5 })
    await this.page.mouse.up()
  }

  /** One path for each finger. They come down in turn, and then move together. */
  async touch(...fingers: string[]) {
    const paths = await Promise.all(
      fingers.map((spots) => this.onPage(pathThrough(spots)))
    )
    const screen = await this.page.context().newCDPSession(this.page)
    const send = (type: 'touchStart' | 'touchMove', count: number, step: number) =>
      screen.send('Input.dispatchTouchEvent', {
        type,
        touchPoints: paths
          .slice(0, count)
          .map((path, id) => ({ id, ...(path[step] ?? path.at(-1)) })),
      })
    for (let count = 1; count <= paths.length; count++) await send('touchStart', count, 0)
    for (let step = 1; step < paths[0].length; step++)
      await send('touchMove', paths.length, step)
    await screen.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] })
    await screen.detach()
  }

  /** What the editor shows of the picture, as a PNG with no outlines. */
  async preview(picture = this.picture()) {
    await this.frame()
    const address = await picture.evaluate((canvas: HTMLCanvasElement) =>
      canvas.toDataURL()
    )
    return Buffer.from(address.split(',')[1], 'base64')
  }

  exported = async () => (await this.app.export('PNG')).bytes

  async layerAction(name: string, action: string) {
    await this.layer(name).getByRole('button', { name: 'More' }).click()
    await this.press(action)
  }
}
