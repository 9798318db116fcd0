// A total in words. A total is { value, range }: minutes of sun, or with `isShare` a share from 0 to 1.

// From this width on, the range is the headline and the value goes under it.
const WIDE_MINUTES = 120

// An average is given to five minutes, and its range to ten, since it is no surer than that.
export const roundedTotal = ({ value, range: [low, high] }) => ({
  value: 5 * Math.round(value / 5),
  range: [10 * Math.floor(low / 10 + 0.25), 10 * Math.ceil(high / 10 - 0.25)],
})

// { figure, range }, as "6 h 20" and "5 h 50–6 h 40". The range is null if it is a single value.
export function briefWords(total, isShare, { formats }) {
  const { value, range } = isShare ? total : roundedTotal(total)
  const [show, showRange] = isShare
    ? [formats.percent, formats.percentRange]
    : [formats.brief, formats.briefRange]
  return { figure: show(value), range: show(range[0]) === show(range[1]) ? null : showRange(range) }
}

// "6 h 20 (5 h 50–6 h 40)", from briefWords' answer, and from a total.
export const withRange = ({ figure, range }) => (range ? `${figure} (${range})` : figure)
export const briefText = (total, isShare, words) => withRange(briefWords(total, isShare, words))

// For each total, [low, value, high] as shares of a bar that fits them all. A null total has an empty bar.
export function rangeBars(totals, isShare) {
  const longest = isShare ? 1 : Math.max(1, ...totals.map(({ range }) => range[1]))
  const barOf = ({ value, range: [low, high] }) => [low, value, high].map((each) => each / longest)
  return totals.map((total) => (total ? barOf(total) : [0, 0, 0]))
}

// { headline, range } for Headline.
export function totalWords(total, isShare, words) {
  const { t, formats } = words
  const { figure, range } = briefWords(total, isShare, words)
  const headline = isShare ? figure : formats.duration(roundedTotal(total).value)
  const [low, high] = roundedTotal(total).range
  if (isShare || high - low < WIDE_MINUTES)
    return { headline, range: range && t('answer.likely', { range }) }
  return { headline: range, range: t('answer.best', { figure: headline }) }
}
