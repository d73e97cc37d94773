// A foreign amount reads like `USD 12.50`.

export function currencyOf(foreignAmount = ''): string {
  return foreignAmount.slice(0, 3)
}

export function hundredthsOf(foreignAmount = ''): number {
  return Math.round(Number(foreignAmount.replace(/[^\d.]/g, '')) * 100)
}
