import { logOddsOf, sigmoid, type Weights } from '@lib/detect/evidence'

export type Example = Readonly<{
  evidence: Readonly<Record<string, number>>
  isPositive: boolean
}>

/** Keeps a weight small unless many examples ask for it. */
const RIDGE = 0.6
const SWEEPS = 400

/** Ridge logistic regression, by damped Newton steps on one weight at a time. */
export function fitLogistic(examples: readonly Example[]): Weights<string> {
  const names = Object.keys(examples[0]?.evidence ?? {})
  const columns = [
    examples.map(() => 1),
    ...names.map((name) => examples.map(({ evidence }) => evidence[name] ?? 0)),
  ]
  const weights = columns.map(() => 0)
  const logOdds = examples.map(() => 0)
  for (let sweep = 0; sweep < SWEEPS; sweep++) {
    columns.forEach((column, at) => {
      const ridge = at === 0 ? 0 : RIDGE
      let [slope, curvature] = [ridge * (weights[at] ?? 0), ridge]
      column.forEach((value, row) => {
        const chance = sigmoid(logOdds[row] ?? 0)
        slope += value * (chance - Number(examples[row]?.isPositive))
        curvature += value * value * chance * (1 - chance)
      })
      const step = Math.max(-1, Math.min(1, -slope / curvature))
      weights[at] = (weights[at] ?? 0) + step
      column.forEach((value, row) => {
        logOdds[row] = (logOdds[row] ?? 0) + step * value
      })
    })
  }
  return Object.fromEntries(
    ['bias', ...names].map((name, at) => [name, Number(weights[at]?.toFixed(2))])
  )
}

export function summaryOf(examples: readonly Example[], weights: Weights<string>) {
  const positives = examples.filter(({ isPositive }) => isPositive).length
  const wrong = examples.filter(
    ({ evidence, isPositive }) => logOddsOf(weights, evidence) > 0 !== isPositive
  ).length
  return `${examples.length} examples, ${positives} positive, ${wrong} misjudged`
}
