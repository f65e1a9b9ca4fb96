/** Logistic regression: what each piece of evidence, at 1, adds to the log-odds. */
export type Weights<Name extends string> = Readonly<Record<Name | 'bias', number>>

export function logOddsOf<Name extends string>(
  weights: Weights<NoInfer<Name>>,
  evidence: Readonly<Record<Name, number>>
) {
  let sum = weights.bias
  for (const name in evidence) sum += weights[name] * evidence[name]
  // Otherwise weights that are out of date would hide nothing, in silence.
  if (Number.isNaN(sum)) throw new Error('The weights do not match the evidence')
  return sum
}

export const sigmoid = (logOdds: number) => 1 / (1 + Math.exp(-logOdds))

/** 1 at `best`, falling to a third of that `spread` away. */
export const closeness = (value: number, best: number, spread: number) =>
  Math.exp(-(((value - best) / spread) ** 2))
