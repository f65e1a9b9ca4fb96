export type ModelCredit = Readonly<{
  name: string
  job: string
  authors: string
  /** Of the weights. */
  licence: 'MIT' | 'Apache-2.0' | 'Public domain'
  trainedOn: string
}>

const GOOGLE = { authors: 'Google (MediaPipe)', licence: 'Apache-2.0' } as const

/** Every model that the app bundles. */
export const MODEL_CREDITS: readonly ModelCredit[] = [
  {
    name: 'FaceBoxes',
    job: 'Faces',
    authors: 'Zhang, Zhu, Lei, Shi, Wang and Li; converted by Vladimir Mandic',
    licence: 'MIT',
    trainedOn: 'WIDER FACE by Yang, Luo, Loy and Tang (CC BY-NC-ND)',
  },
  { ...GOOGLE, name: 'BlazeFace', job: 'Faces', trainedOn: "Google's own pictures" },
  {
    name: 'SSD MobileNet face detector',
    job: 'Faces',
    authors: 'yeephycho; converted by Vincent Mühler for face-api.js',
    licence: 'Apache-2.0',
    trainedOn: 'WIDER FACE by Yang, Luo, Loy and Tang (CC BY-NC-ND)',
  },
  {
    name: 'dlib face recognition ResNet',
    job: 'Telling people apart within one clip',
    authors: 'Davis King; converted by Vincent Mühler for face-api.js',
    licence: 'Public domain',
    trainedOn: 'FaceScrub, VGG Face and pictures that its author gathered',
  },
  {
    name: 'NanoDet',
    job: 'People, vehicles, animals and screens',
    authors: 'RangiLyu; converted by Vladimir Mandic',
    licence: 'Apache-2.0',
    trainedOn: 'COCO by Lin and others (labels CC BY 4.0)',
  },
  {
    name: 'PP-OCRv4',
    job: 'Text and plates',
    authors: 'PaddlePaddle Authors',
    licence: 'Apache-2.0',
    trainedOn: "Real and synthetic text gathered by the model's authors",
  },
  {
    name: 'WeChat QR code locator',
    job: 'Barcodes and QR codes',
    authors: 'Tencent WeChat Computer Vision Team',
    licence: 'Apache-2.0',
    trainedOn: 'Data that its authors have not published',
  },
  {
    ...GOOGLE,
    name: 'Palm detector and hand landmarks',
    job: 'Hands',
    trainedOn: "Google's own pictures",
  },
  {
    ...GOOGLE,
    name: 'Selfie segmentation and BlazePose',
    job: 'People and background',
    trainedOn: "Google's own pictures",
  },
]
