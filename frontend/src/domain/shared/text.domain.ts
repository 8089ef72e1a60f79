/**
 * A field stops a paste at this many UTF-16 units, since laying out one long word takes quadratic
 * time. Every rule refuses a text that comes near it, so one that was cut is never saved.
 */
export const PASTE_LIMIT = 4096

const LINE_BREAKS = /\r\n?|[\v\f\x85\u2028\u2029]/g
/** Joiners and the marks of right-to-left writing are not among these: real text needs them. */
const CONTROLS = /[\0-\x08\x0e-\x1f\x7f-\x9f\u202a-\u202e\u2066-\u206f\ufff9-\ufffb]/g
/** Spaces, Unicode's default-ignorable code points, and the few others that draw nothing. */
const INVISIBLES =
  /[\s\xad\u061c\u115f\u1160\u200b-\u200f\u2060-\u2065\u2800\u3164\uffa0\ufff0-\ufffc]|[\u034f\u17b4\u17b5\u180b-\u180f\ufe00-\ufe0f]|[\udb40-\udb43][\udc00-\udfff]|\ud82f[\udca0-\udca3]|\ud834[\udd59\udd73-\udd7a]/g

/** Without control characters, and those that turn the text around them backwards. */
export const plainText = (text: string): string =>
  text.replace(LINE_BREAKS, '\n').replace(CONTROLS, '').trim()

export const plainLine = (text: string): string => plainText(text).replace(/\s+/g, ' ')

export const isInvisible = (text: string): boolean => plainText(text).replace(INVISIBLES, '') === ''
