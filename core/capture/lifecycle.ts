// The life of a share. Hosts only report how its sheet ended, and this table says what follows.

/** Latest first, which is the order in which reports of an ending are believed. */
export const STAGES = ['finished', 'saving', 'asking'] as const;

/**
 * - `asking`: the folder is not known yet
 * - `saving`: it is, from the start in silent mode and for an import
 * - `finished`: the verdict is showing, or what its Choose folder or Retry has led to
 */
export type Stage = (typeof STAGES)[number];

/**
 * - `cancelled`: the sheet's own Cancel or Close
 * - `dismissed`: a swipe, or Back
 * - `ended`: anything that the user did not aim at the share, a kill among them
 */
export type Ending = 'cancelled' | 'dismissed' | 'ended';

/**
 * - `discard`: nothing more is saved
 * - `keep`: what was copied is saved, and a notice names the rest
 * - `keep-quietly`: the same without the notice, since the user has read what failed
 */
export type Fate = 'discard' | 'keep' | 'keep-quietly';

export const FATES: Record<Stage, Record<Ending, Fate>> = {
  asking: { cancelled: 'discard', dismissed: 'discard', ended: 'keep' },
  saving: { cancelled: 'discard', dismissed: 'keep', ended: 'keep' },
  finished: { cancelled: 'keep-quietly', dismissed: 'keep', ended: 'keep' },
};
