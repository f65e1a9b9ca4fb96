import { useWindowDimensions } from 'react-native'

const LEAST_HEIGHT = 480

/** Whether a stacked footer would crowd out the content: on a phone that lies on its side. */
export function useIsShort() {
  const { width, height } = useWindowDimensions()
  return height < LEAST_HEIGHT && width > height
}
