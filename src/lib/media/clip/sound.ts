import { EncodedPacketSink, type InputAudioTrack, Mp4OutputFormat } from 'mediabunny'
import type { Container } from './container'

/** Encoders start with up to this much silence, which decoders need and players skip. */
const PRIMING_SECONDS = 0.07
/** Packets and edit lists are timed in different units, so their edges differ a little. */
const EDGE_SLACK_SECONDS = 1e-5

const COPYABLE_CODECS = new Mp4OutputFormat().getSupportedAudioCodecs()

/** The track that players use, or failing that another, if MP4 can hold it as it is. */
export async function soundOf(container: Container) {
  const primary = await container.input.getPrimaryAudioTrack()
  for (const track of primary
    ? [primary, ...(await container.input.getAudioTracks())]
    : []) {
    const codec = await track.getCodec()
    const config = await track.getDecoderConfig()
    if (codec && config && COPYABLE_CODECS.includes(codec)) {
      const { start, end } = container.shownSpan(track)
      return { track, codec, config, packets: () => heardPackets(track, start, end) }
    }
  }
  return null
}

/** The packets that players play. Sound that a trim left in the file is not among them. */
async function* heardPackets(track: InputAudioTrack, start: number, end: number) {
  const isTrimmed = (await track.getFirstTimestamp()) < start - PRIMING_SECONDS
  for await (const packet of new EncodedPacketSink(track).packets()) {
    if (packet.timestamp >= end - EDGE_SLACK_SECONDS) return
    const packetEnd = packet.timestamp + packet.duration
    if (!isTrimmed || packetEnd > start + EDGE_SLACK_SECONDS) yield packet
  }
}

export type Sound = NonNullable<Awaited<ReturnType<typeof soundOf>>>
