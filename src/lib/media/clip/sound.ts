import { clamp } from '@lib/geometry'
import {
  type AudioCodec,
  AudioSampleSink,
  canEncodeAudio,
  EncodedPacketSink,
  type InputAudioTrack,
  Mp4OutputFormat,
  Quality,
} from 'mediabunny'
import type { Clip } from './clip'

/** Encoders start with up to this much silence, which decoders need and players skip. */
const PRIMING_SECONDS = 0.07
/** Packets and edit lists are timed in different units, so their edges differ a little. */
const EDGE_SLACK_SECONDS = 1e-5

const FITS_IN_MP4 = new Mp4OutputFormat().getSupportedAudioCodecs()
const PLAYS_EVERYWHERE: readonly AudioCodec[] = ['aac', 'mp3']
/** What other sound is converted to, best first. More devices can write Opus than AAC. */
const TARGETS = ['aac', 'opus'] as const
const CONVERTED = { sampleRate: 48_000, mostChannels: 2, bitsPerChannel: 96_000 }

const CODEC_NAMES: Partial<Record<AudioCodec, string>> = {
  opus: 'Opus',
  vorbis: 'Vorbis',
  ac3: 'Dolby Digital',
  eac3: 'Dolby Digital Plus',
}

type SoundSource = Pick<Clip, 'container' | 'clockStart'>

/** Null where the sound is best as it is, or this device can do no better. */
async function conversionOf(track: InputAudioTrack, codec: AudioCodec) {
  if (PLAYS_EVERYWHERE.includes(codec) || !(await track.canDecode())) return null
  const { sampleRate, mostChannels, bitsPerChannel } = CONVERTED
  const numberOfChannels = Math.min(mostChannels, await track.getNumberOfChannels())
  const transform = { sampleRate, numberOfChannels }
  const quality = new Quality({ bitrate: numberOfChannels * bitsPerChannel })
  for (const target of TARGETS) {
    if (target === codec) break
    if (await canEncodeAudio(target, { ...transform, quality })) {
      return { codec: target, quality, transform }
    }
  }
  return null
}

/** The packets that players play. Sound that a trim left in the file is not among them. */
async function* heardPackets(
  track: InputAudioTrack,
  { container, clockStart }: SoundSource
) {
  const { start, end } = container.shownSpan(track)
  const isTrimmed = (await track.getFirstTimestamp()) < start - PRIMING_SECONDS
  for await (const packet of new EncodedPacketSink(track).packets()) {
    if (packet.timestamp >= end - EDGE_SLACK_SECONDS) return
    if (isTrimmed && packet.timestamp + packet.duration <= start + EDGE_SLACK_SECONDS)
      continue
    yield packet.clone({ timestamp: packet.timestamp - clockStart })
  }
}

/** The same sound decoded, and cut exactly. The caller closes each sample. */
async function* heardSamples(
  track: InputAudioTrack,
  { container, clockStart }: SoundSource
) {
  const { start, end } = container.shownSpan(track)
  for await (const sample of new AudioSampleSink(track).samples(start, end)) {
    const { timestamp, sampleRate, numberOfFrames } = sample
    const [from = 0, to = 0] = [start, end].map((seconds) =>
      clamp(Math.round((seconds - timestamp) * sampleRate), 0, numberOfFrames)
    )
    const heard = to > from ? sample.trim(from, to) : null
    sample.close()
    heard?.setTimestamp(Math.max(0, heard.timestamp - clockStart))
    if (heard) yield heard
  }
}

/** The track that players use, or failing that another, and how it gets into an MP4. */
export async function soundOf(clip: SoundSource) {
  const { input } = clip.container
  const primary = await input.getPrimaryAudioTrack()
  for (const track of primary ? [primary, ...(await input.getAudioTracks())] : []) {
    const codec = await track.getCodec()
    const config = await track.getDecoderConfig()
    if (!codec || !config) continue
    const conversion = await conversionOf(track, codec)
    if (conversion) {
      return {
        codec: conversion.codec,
        conversion,
        samples: () => heardSamples(track, clip),
      }
    }
    if (FITS_IN_MP4.includes(codec)) {
      return { codec, config, packets: () => heardPackets(track, clip) }
    }
  }
  return null
}

export type Sound = NonNullable<Awaited<ReturnType<typeof soundOf>>>

/** What the user should know before saving a copy with this sound. */
export function soundNoticeOf({ codec }: Sound) {
  if (PLAYS_EVERYWHERE.includes(codec)) return undefined
  const name = CODEC_NAMES[codec] ?? codec.replace(/-.*/, '').toUpperCase()
  return `The copy’s sound will be in ${name}, which some phones cannot play. This device cannot convert it to AAC.`
}
