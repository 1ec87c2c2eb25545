// Each table gives a word's abbreviations. Streets are compared by the first.
export type AbbreviationTable = Record<string, [string, ...string[]]>;

export const STREET_TYPES: AbbreviationTable = {
  Avenue: ['ave', 'av'],
  Boulevard: ['blvd', 'bd'],
  Circle: ['cir'],
  Court: ['ct', 'crt'],
  Crescent: ['cres'],
  Drive: ['dr'],
  Gardens: ['gdns'],
  Grove: ['grv'],
  Heights: ['hts'],
  Highway: ['hwy'],
  Lane: ['ln'],
  Parkway: ['pkwy', 'pky'],
  Place: ['pl'],
  Plaza: ['plz'],
  Road: ['rd'],
  Square: ['sq'],
  Street: ['st'],
  Terrace: ['ter'],
  Trail: ['trl'],
  Way: ['wy'],
};

export const DIRECTIONS: AbbreviationTable = {
  North: ['n'],
  East: ['e'],
  South: ['s'],
  West: ['w'],
};

/** Unlike types and directions, these keep their spelling in an address that users see. */
export const OTHER_STREET_WORDS: AbbreviationTable = {
  Northeast: ['ne'],
  Northwest: ['nw'],
  Southeast: ['se'],
  Southwest: ['sw'],
  Saint: ['st'],
  Mount: ['mt'],
  Rua: ['r'],
  Avenida: ['ave'],
  First: ['1st'],
  Second: ['2nd'],
  Third: ['3rd'],
  Fourth: ['4th'],
  Fifth: ['5th'],
  Sixth: ['6th'],
  Seventh: ['7th'],
  Eighth: ['8th'],
  Ninth: ['9th'],
  Tenth: ['10th'],
};
