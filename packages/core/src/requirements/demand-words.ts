/** The words by which a posting only wishes for something. */
export const PREFERRED =
  /\b(prefer(red|ably|able|ence|s)?|desir(ed|able)|(a|big|huge|definite|strong) (plus|bonus)|pluses|bonus points|nice to have|an? (asset|advantage|benefit)|advantageous|beneficial|helpful|ideally|(not|n['’]t) (\w+ ){0,2}(required|essential|necessary|mandatory|need(ed)?)|will train|optional|encouraged)\b/i;

/** The words by which it insists. */
export const INSISTS =
  /\b(must|requires?|required|essential|mandatory|minimum|at least|needs? to|(will|you|you['’]ll) need|valid|possess(ion)?)\b/i;

/** Those that overrule a heading of wishes. */
export const MUST = /\b(must|required)\b/i;
