const LABELS = [
  /\([^)]*\b(offensive|curse word|taboo curse|expletive|rude)\)/,
  /\([^)]*\bslang\b/,
  /\((vulgar|LGBT|insult)\b|\(derog\. term|term of abuse/,
  /^\(derog\.\)|\(derog\.\)( \(old\))?$/,
];

// Each item is a pattern of whole words. The exceptions are birds, plants, fish and plain words for gender.
const SWEARING = [
  String.raw`\w*fuck\w*|\w*shit(s|ty|izen)?|crap(py)?|piss\w*|(god)?damn(ed)?|bugger\w*|wank\w*|nigger`,
  String.raw`cunt|twat|dick(head)?|pussy(?! willow)|tits|boob(s|ies)|asshole|(my|the|kiss|kick|sb's|one’s)[ -]ass`,
  String.raw`bitch\w*|whor(e\w*|ing)|sluts?|bastard(?! carp)|horny(?! goatweed)`,
];
const SEXUAL = [
  String.raw`(?<!(opposite|male|fair|same|gender;)[ -])sex(y|iness|ual\w*)?|(?<!social )intercourse|copulat\w+`,
  String.raw`make love|lovemaking|fornicat\w+|sodomy|orgasm|masturbat\w+|ejaculat\w+|condom|BDSM|sleep around`,
  String.raw`penis|vagina|vulva|genital(s|ia)|testicles|anus|semen|gonorrhea|love bite|hickey`,
  String.raw`prostitut\w+|brothels?|hooker|harlot|gigolo|pimp|catamite|courtesan|loose woman|mistress$`,
  String.raw`\w*erotic\w*|porn\w*|lewd|lust(ful)?|lecher(ous)?|lascivious|licentious|obscene|wanton$|debauch\w*`,
  String.raw`adultery|cuckold|incest|promiscu\w+|womaniz\w+|(love|illicit|extramarital|(have|start|;) an) affair`,
  String.raw`(?<!oilseed |\()rape(?! greens)|deflower|virginity`,
];
const WORDING = new RegExp(String.raw`\b(${[...SWEARING, ...SEXUAL].join('|')})\b`);

/**
 * Whether a sense's label or wording shows that it is vulgar, sexual or insulting. All slang counts, because
 * much of it is one of those in words that give no sign (冰 for a drug), and a worksheet never means it.
 */
export function soundsAdult(sense: string): boolean {
  return WORDING.test(sense) || LABELS.some((label) => label.test(sense));
}
