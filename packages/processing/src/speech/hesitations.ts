/** "Uh huh" and "uh oh" mean something, "UM" is initials, and "40 um" is a length. */
const hesitation =
  /(?<!\S)(?<!\d )(?:[Uu]h*m+|[Uu]h+|[Ee]rm)(?:,|\.{3}|…)?(?=\s|[.?!]*$)(?! (?:huh|oh)\b)/g
/** Whisper sets a hesitation between commas. The first goes with it, unless it has another job. */
const openingComma =
  /(?<!\d|\b(?:[Yy]es|[Yy]eah|[Nn]o|[Oo]kay|OK|[Ww]ell|[Rr]ight|[Ss]ure)),(?= (?:uh*m+|uh+|erm), (?!and |but |or |so ))/g

/** An English sentence without "um" and "uh". Empty if it held nothing else. */
export function withoutHesitations(sentence: string): string {
  const bare = sentence.replace(openingComma, '').replace(hesitation, '')
  if (bare === sentence) return sentence
  if (!/[\p{L}\p{N}]/u.test(bare)) return ''
  const tidy = bare
    .replace(/ {2,}/g, ' ')
    .replace(/,? (?=[.?!]+$)/, '')
    .trim()
  return /^\p{Lu}/u.test(sentence) ? tidy.replace(/^\p{Ll}+(?!\p{L})/u, capitalise) : tidy
}

function capitalise(word: string): string {
  return word[0]!.toUpperCase() + word.slice(1)
}
