/** What a word says about a place, as its first character. */
export const MARK = {
  wholeName: '=',
  gist: '+',
  nameWord: '.',
  /** A name from the start of one of its words, run together. */
  nameRun: '_',
  wholeNameBackwards: '<',
  nameWordBackwards: '$',
  address: '#',
  kind: '%',
  /** A category or a cuisine. */
  category: '^',
  cell: '@',
  lot: '!',
} as const;
