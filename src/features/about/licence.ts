export interface Licence {
  name: string;
  /** The works under this licence, with their copyright lines. */
  notices: string[];
  paragraphs: string[];
}

/** What `scripts/assets/buildLicences.ts` writes. */
export interface Licences {
  dictionary: Licence[];
  others: Licence[];
}
