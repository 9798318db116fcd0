// The linear algebra of Gaussian-process regression.

// The dot product of the first `count` numbers of two lists.
export function sumOfProducts(a, b, count = a.length) {
  let sum = 0
  for (let index = 0; index < count; index++) sum += a[index] * b[index]
  return sum
}

// Factors a covariance matrix, given as its lower rows plus `extra` on the diagonal (Cholesky).
// Returns a function that solves it for any vector.
export function covarianceSolver(rows, extra) {
  const lower = []
  rows.forEach((row, i) => {
    const line = (lower[i] = [])
    for (let j = 0; j < i; j++) line[j] = (row[j] - sumOfProducts(line, lower[j], j)) / lower[j][j]
    line[i] = Math.sqrt(row[i] + extra[i] - sumOfProducts(line, line, i))
  })
  return (values) => {
    const solved = []
    lower.forEach((line, i) => (solved[i] = (values[i] - sumOfProducts(line, solved, i)) / line[i]))
    for (let i = lower.length - 1; i >= 0; i--) {
      solved[i] /= lower[i][i]
      for (let j = 0; j < i; j++) solved[j] -= lower[i][j] * solved[i]
    }
    return solved
  }
}
