import { UserError } from '@lib/errors'
import { LONGEST_CLIP_MINUTES } from './limits'

const CODEC_NAMES: Readonly<Record<string, string>> = {
  avc: 'H.264',
  hevc: 'HEVC (H.265)',
  prores: 'ProRes',
}

export const notAClip = () =>
  new UserError('unsupportedFile', 'This is not an MP4, MOV or WebM video.')

export const noPicture = () =>
  new UserError('unsupportedFile', 'This file has no picture in it, only sound or data.')

export const damaged = () =>
  new UserError('damagedFile', 'This video is damaged and cannot be read.')

export const cutShort = () =>
  new UserError('damagedFile', 'This video is cut short: the end of the file is missing.')

export const tooLong = () =>
  new UserError(
    'overLimit',
    `This video is longer than ${LONGEST_CLIP_MINUTES} minutes. Trim it, then import it again.`
  )

export const spliced = () =>
  new UserError(
    'unsupportedFile',
    'This video still holds cuts or speed changes that were never applied. ' +
      'Save it as a new clip, then import that.'
  )

export const undecodableStart = () =>
  new UserError(
    'unsupportedFile',
    'This video was cut at a frame that this device cannot start from. ' +
      'Save it as a new clip, then import that.'
  )

export const noWebCodecs = () =>
  new UserError(
    'unsupportedFile',
    'This device cannot work on video: its browser or web view has no video decoder. ' +
      'Update it, then try again.'
  )

export const undecodable = (codec: string) =>
  new UserError(
    'unsupportedFile',
    `This device cannot decode ${CODEC_NAMES[codec] ?? codec.toUpperCase()} video. ` +
      'Convert it to H.264, then import it again.'
  )
