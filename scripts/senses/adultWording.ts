const LABEL =
  /\((?:[^)]*\b)?(vulgar|slang|offensive|taboo curse|curse word|expletive|rude|derog\.)\)|\(vulgar,|term of abuse/;

const SWEARING = String.raw`\w*fuck\w*|\w*shit(?:s|ty|izen)?|crap(?:py)?|cunt|twat|dick(?:head)?|pussy(?! willow)|tits|boob(?:s|ies)|asshole|(?:my|the|kiss|kick|sb's|one’s)[ -]ass|bitch\w*|whor(?:e\w*|ing)|sluts?|bastard|wank\w*|piss\w*|(?:god)?damn(?:ed)?|horny|bugger\w*|nigger`;

const SEXUAL = String.raw`(?<!(?:opposite|male|fair|same|gender;)[ -])sex(?:y|iness|ual\w*)?|penis|vagina|vulva|genital(?:s|ia)|testicles|semen|ejaculat\w+|orgasm|masturbat\w+|\w*erotic|porn\w*|prostitut\w+|brothels?|hooker|harlot|gigolo|pimp|catamite|courtesan|cuckold|copulate|fornicat\w+|make love|sodomy|(?<!oilseed |\(|^)rape(?! greens)|lewd|lust(?:ful)?|lecher(?:ous)?|lascivious|licentious|obscene|adultery|incest|promiscu\w+|loose woman|condom|sleep around|deflower|virginity|BDSM`;

const WORDING = new RegExp(String.raw`\b(?:${SWEARING}|${SEXUAL})\b`);

/**
 * Whether a sense's label or wording shows that it is vulgar, sexual or insulting. All slang counts, because
 * much of it is one of those in words that give no sign (冰 for a drug), and a worksheet never means it.
 */
export function soundsAdult(sense: string): boolean {
  return LABEL.test(sense) || WORDING.test(sense);
}
