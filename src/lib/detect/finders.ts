import { codeFinder } from './codes/codes'
import { faceFinder } from './faces/faces'
import type { Finder } from './finder'
import { handFinder } from './hands'
import { backgroundFinder } from './people/background'
import { plateFinder } from './plates/finder'
import { screenFinder } from './screens'
import { textFinder } from './text/finder'

/** Where they take turns, they go in this order. */
export const FINDERS: readonly Finder[] = [
  faceFinder,
  plateFinder,
  textFinder,
  codeFinder,
  screenFinder,
  handFinder,
  backgroundFinder,
]
