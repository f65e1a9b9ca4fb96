import type { Sound } from '@lib/media/clip/sound'
import { AudioSampleSource, EncodedAudioPacketSource, type Output } from 'mediabunny'

/** Adds pieces until one lies past `untilMs`, so that sound and picture stay close in the file. */
function inStep<Piece extends { timestamp: number }>(
  pieces: AsyncGenerator<Piece, void>,
  add: (piece: Piece) => Promise<void>,
  close: () => void
) {
  let writtenUntil = -Infinity
  return async (untilMs: number) => {
    while (writtenUntil < untilMs / 1000) {
      const { value: piece } = await pieces.next()
      writtenUntil = piece ? piece.timestamp : Infinity
      if (piece) await add(piece)
      else close()
    }
  }
}

/** Adds a sound track, and returns what fills it up to a time. */
export function soundWriter(output: Output, sound: Sound) {
  if (sound.conversion) {
    const encoder = new AudioSampleSource(sound.conversion)
    output.addAudioTrack(encoder)
    return inStep(
      sound.samples(),
      (sample) => encoder.add(sample).finally(() => sample.close()),
      () => encoder.close()
    )
  }
  const copier = new EncodedAudioPacketSource(sound.codec)
  output.addAudioTrack(copier)
  return inStep(
    sound.packets(),
    (packet) => copier.add(packet, { decoderConfig: sound.config }),
    () => copier.close()
  )
}
