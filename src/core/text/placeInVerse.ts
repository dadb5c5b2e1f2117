/** Where a word begins in a line of verse. 窗含|西岭/千秋雪 has a foot before 西 and its pause before 千. */
export type PlaceInVerse = 'first' | 'afterFoot' | 'afterPause' | 'inFoot';
