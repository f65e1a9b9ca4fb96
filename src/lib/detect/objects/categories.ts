/** The COCO classes that count as each category. The graph gives categories in this order. */
export const COCO_CLASSES = {
  person: [0],
  /** Car, motorcycle, bus and lorry. */
  vehicle: [2, 3, 5, 7],
  /** Bird to giraffe, and the teddy bear. */
  animal: [14, 15, 16, 17, 18, 19, 20, 21, 22, 23, 77],
  /** Television or monitor, laptop and phone. */
  screen: [62, 63, 67],
}

export type ObjectCategory = keyof typeof COCO_CLASSES
