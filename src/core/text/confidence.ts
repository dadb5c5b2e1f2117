/** A recognised character below this confidence is shown as "can't read". */
export const READABLE_CONFIDENCE = 0.6;
