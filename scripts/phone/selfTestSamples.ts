// Draws the self-test's input. Run it with `npx tsx scripts/phone/selfTestSamples.ts`.
import { execFileSync } from 'node:child_process'
import { writeFileSync } from 'node:fs'
import sharp from 'sharp'

const CARD = `<svg xmlns="http://www.w3.org/2000/svg" width="480" height="160">
  <rect width="480" height="160" fill="#fff"/>
  <rect x="432" y="128" width="48" height="32"/>
  <text x="40" y="92" font-family="sans-serif" font-size="32">someone@example.com</text>
</svg>`

/** Half a second of H.264, the format that every phone records. */
const ffmpegWith = (filter: string) =>
  `-v error -i - -vf loop=4:1,setpts=N/10/TB,${filter} -r 10 -pix_fmt yuv420p -c:v libx264 -profile:v baseline -crf 30 -bsf:v filter_units=remove_types=6 -movflags frag_keyframe+empty_moov -f mp4 -`.split(
    ' '
  )

async function main() {
  const card = sharp(Buffer.from(CARD)).removeAlpha()
  const png = await card.clone().png({ palette: true, colours: 4 }).toBuffer()
  const avif = await card.avif({ quality: 20, chromaSubsampling: '4:2:0' }).toBuffer()
  const mp4 = execFileSync('ffmpeg', ffmpegWith('null'), { input: png })
  // Pixels that are taller than wide send a clip through the canvas, as RGBA and HDR frames go.
  const stretched = execFileSync('ffmpeg', ffmpegWith('scale=480:120'), { input: png })
  const samples = Object.entries({ png, avif, mp4, stretched }).map(([type, bytes]) => [
    type,
    bytes.toString('base64'),
  ])
  const json = JSON.stringify(Object.fromEntries(samples), null, 2)
  writeFileSync('src/state/selfTest/samples.json', `${json}\n`)
}

void main()
