/** Text that stays over the street grows by at most this factor, so that the street remains visible. */
export const MAX_HUD_FONT_SCALE = 1.4;
