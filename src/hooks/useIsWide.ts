import { useWindowDimensions } from 'react-native'

const LEAST_WIDTH = 560

/** Whether panels stand beside the picture: on a phone or tablet that lies on its side. */
export function useIsWide() {
  const { width, height } = useWindowDimensions()
  return width >= LEAST_WIDTH && width > height
}
