import { calculate, MAX_EXPRESSION_LENGTH } from './calculate'

const OPERATORS = { plus: '+', minus: '−', times: '×', divide: '÷' } as const

const NUMBER = /^\d+$/

type Digits = '0' | '1' | '2' | '3' | '4' | '5' | '6' | '7' | '8' | '9' | '000'
export type CalculatorKey = Digits | keyof typeof OPERATORS | 'equals' | 'backspace' | 'clear'

function withOperator(expression: string, operator: string): string {
  return expression === '' ? '' : expression.replace(/\D$/, '') + operator
}

function withDigits(expression: string, digits: Digits): string {
  return (expression + digits).replace(/(^|\D)0+(?=\d)/g, '$1')
}

function afterKey(expression: string, key: CalculatorKey): string {
  switch (key) {
    case 'clear':
      return ''
    case 'backspace':
      return expression.slice(0, -1)
    case 'equals':
      return String(calculate(expression).amount ?? expression)
    case 'plus':
    case 'minus':
    case 'times':
    case 'divide':
      return withOperator(expression, OPERATORS[key])
    default:
      return withDigits(expression, key)
  }
}

/**
 * The expression after one key. `=` on one that has no result keeps the typing.
 * A digit straight after a result starts a new amount, as on any calculator.
 */
export function pressKey(expression: string, key: CalculatorKey, lastKey?: CalculatorKey): string {
  const startsAnew = lastKey === 'equals' && NUMBER.test(expression) && NUMBER.test(key)
  const next = afterKey(startsAnew ? '' : expression, key)
  return next.length > MAX_EXPRESSION_LENGTH ? expression : next
}
