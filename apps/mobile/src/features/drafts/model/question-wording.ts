import type { DraftOutcome, Meaning } from '@payday/ledger'

interface QuestionWording {
  prompt: string
  same: string
  separate: string
}

function passesPurchase({ payment }: Meaning, doubt: DraftOutcome): boolean {
  return doubt.kind === 'reversal' && payment.amount > doubt.purchase.amount
}

/** The words for a question, after the likeliest of its doubts. */
export function questionWording(meaning: Meaning, doubt: DraftOutcome): QuestionWording {
  const isChoice = meaning.doubts.length > 1
  if (doubt.kind === 'reversal') {
    const prompt = passesPurchase(meaning, doubt)
      ? 'Does it cancel all of this purchase?'
      : 'Does it cancel this purchase?'
    return {
      prompt: isChoice ? 'Which purchase does it cancel?' : prompt,
      same: 'Cancels it',
      separate: meaning.outcome.kind === 'income' ? 'Count as income' : 'Something else',
    }
  }
  const what = meaning.payment.draft.isCancel ? 'cancel' : 'payment'
  return {
    prompt: isChoice ? 'Is it one of these?' : `Is it the same ${what} as this?`,
    same: 'Same',
    separate: isChoice ? 'None of these' : 'Separate',
  }
}
