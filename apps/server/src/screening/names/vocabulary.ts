// Words that say little about who is meant. All are in lower-case ASCII, without full stops.
const setOf = (words: string): ReadonlySet<string> => new Set(words.trim().split(/\s+/));

export const TITLES = setOf(`
  mr mrs ms miss mx dr prof professor sir dame lord lady rev herr frau mme mlle sr jr
  general gen colonel col major maj captain capt lieutenant lt admiral brigadier president minister
  sheikh shaikh shaykh sheik mullah maulavi mawlawi maulana haji hajji hadji alhaj imam ayatollah`);

/** One spelling of a name has them, and the next leaves them out. */
export const PARTICLES = setOf(`
  al el ul bin ben ibn bint binti ould de del della di da do dos das du des la las le los
  van von der den y e et und and the of for`);

export const LEGAL_FORMS = setOf(`
  ltd limited llc llp lp plc inc incorporated corp corporation co company cia compania pty pte pvt
  gmbh mbh ag aktiengesellschaft kg ohg ug sa sas sarl sl srl spa snc sac sae sab se nv bv bvba
  ab as asa aps oy oyj kft zrt nyrt doo dd ad ood eood sro spzoo spk spj ltda lda eireli sti
  jsc ojsc cjsc pjsc ao oao zao pao ooo tov too pat prat ip fze fzc fzco fzllc dmcc wll sal
  pt tbk bhd sdn kk sia uab ou ets cv`);

/** Legal forms of several words, each with the one word that stands for it. */
export const LONG_FORMS: readonly (readonly [RegExp, string])[] = [
  [/\b((open|closed|public|private) )?joint stock( company| co)?\b/g, 'jsc'],
  [/\b((otkrytoe|zakrytoe|publichnoe) )?a(kts|kc)ionernoe obsh\w+/g, 'jsc'],
  [/\b(public limited|limited liability)( company| co| partnership)?\b/g, 'llc'],
  [/\bobsh\w+ s ogranichenno\w otvet\w+/g, 'llc'],
  [/\btovar\w+ z obmezhenoyu vidpov\w+/g, 'llc'],
  [/\bgesellschaft mit beschra\w+ haftung\b/g, 'llc'],
  [/\bsp(olka)? z (ograniczona odpowiedzialnoscia|oo)\b|\bsp zoo\b/g, 'llc'],
  [/\bsocie\w+ (a|de|cu) (respons|rasp)\w+ limit\w+/g, 'llc'],
  [/\b(socie\w+ anon\w+|societa per azioni|anonim sirketi|perseroan terbatas)\b/g, 'jsc'],
  [/\b(spolka (akcyjna|komandytowa|jawna)|sp [kj]|limited sirketi|private limited)\b/g, 'llc'],
  [/\b(de (cv|rl|capital variable)|free zone (establishment|company))\b/g, 'llc'],
  [/\b((gu fen )?you xian (ze ren )?gong si|kabushiki kaisha|ju sig hoe sa)\b/g, 'llc'],
];

/** A business is the same one with or without these. */
export const GENERIC_WORDS = setOf(`
  group groupe grupo gruppa holding holdings international global branch organization`);

const NUMBERS = 'one two three four five six seven eight nine ten'.split(' ');
const ORDINALS = 'first second third fourth fifth sixth seventh eighth ninth tenth'.split(' ');

/** Each short or variant form, with the word that it is read as. */
export const SAME_WORDS: ReadonlyMap<string, string> = new Map([
  ...[NUMBERS, ORDINALS].flatMap((words) => words.map((word, at) => [word, `${at + 1}`] as const)),
  ...Object.entries({
    mohammed: 'mohd muhd md mohamed mohamad mohammad muhammad muhammed muhamad mukhammad',
    abdul: 'abd abdel abdal abdol abdoul',
    international: 'intl',
    brothers: 'bros',
    manufacturing: 'mfg',
    industries: 'ind inds industry',
    services: 'svc svcs',
    technology: 'tech technologies',
    engineering: 'eng engg',
    trading: 'trdg',
    national: 'natl',
    association: 'assn assoc',
    department: 'dept',
    saint: 'st',
  }).flatMap(([word, forms]) => forms.split(' ').map((form) => [form, word] as const)),
]);
