/** Something was stored, something was ticked or unticked, or a row was picked up. */
export type Haptic = 'saved' | 'tick' | 'drag';
