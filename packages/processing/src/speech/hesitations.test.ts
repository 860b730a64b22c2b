import { describe, expect, it } from 'vitest'

import { withoutHesitations } from './hesitations.ts'

describe('withoutHesitations', () => {
  it.each([
    ['Um, so it started on Monday.', 'So it started on Monday.'],
    ['Yes, uh, um, we can.', 'Yes, we can.'],
    ['Could you, uh, remind me of your, um, age?', 'Could you remind me of your age?'],
    ['No, um, pain at all, uh, but I cough.', 'No, pain at all, but I cough.'],
    ['It was umm... about five.', 'It was about five.'],
    ['Can you send the, uh?', 'Can you send the?'],
    ['uh, and the invoice', 'and the invoice'],
    ['Uh, iPhones only.', 'iPhones only.'],
    ['Um.', ''],
    ['Uh, um...', '']
  ])('tidies %j', (spoken, written) => {
    expect(withoutHesitations(spoken)).toBe(written)
  })

  it.each([
    'Uh-huh.',
    'Uh huh, right.',
    'Uh oh.',
    'Uh-uh.',
    'Bring the umbrella to UM.',
    'The gap is 40 um wide.',
    'The sum is firm.'
  ])('leaves %j as it is', (sentence) => {
    expect(withoutHesitations(sentence)).toBe(sentence)
  })
})
