// Words that say little about who is meant. All are in lower-case ASCII, without full stops.
const setOf = (words: string): ReadonlySet<string> => new Set(words.trim().split(/\s+/));

export const TITLES = setOf(`
  mr mrs ms miss mx dr doctor prof professor sir dame lord lady rev herr frau mme mlle sr jr
  general gen colonel col major maj captain capt lieutenant lt admiral brigadier president minister
  sheikh shaikh shaykh sheik mullah maulavi mawlawi maulana haji hajji hadji alhaj imam ayatollah
  hon honorable honourable excellency his her highness prince princess king queen senator eng phd esq`);

/** One spelling of a name has them, and the next leaves them out. */
export const PARTICLES = setOf(`
  al el ul ol ad ar ash az ud ur de del della di da do dos das du des la las le los
  van von der den y e et und and the of for in fi`);

/** Each brings in a father's or a grandfather's name, which is often left out. */
export const SON_OF = setOf('bin ben ibn bint binti ould');

export const LEGAL_FORMS = setOf(`
  ltd limited llc llp lp plc inc incorporated corp corporation co company cia compania pty pte pvt
  gmbh mbh ag aktiengesellschaft kg ohg ug sa sas sarl sl srl spa snc sac sae sab se nv bv bvba
  ab as asa aps oy oyj kft zrt nyrt doo dd ad ood eood sro spzoo spk spj ltda lda eireli sti
  jsc ojsc cjsc pjsc ao oao zao pao ooo tov too pat prat ip fze fzc fzco fzllc dmcc wll sal
  pt tbk bhd berhad sdn sendirian kk pcl jv lllp ulc gie scs sca sasu eurl ek kgaa osoo tdv chp
  aktiebolag osakeyhtio aksjeselskap limitada limitee incorporee corporacion compagnie societe
  sociedad sia uab ou ets etablissements cv ev asbl vzw stichting spy pby shps mmc mchj ae epe`);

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
  group groupe grupo gruppa holding holdings international global worldwide europe asia africa
  branch organization`);

/** These mark a name as an organisation's. */
export const BODY_WORDS = setOf(`
  army association authority brigade brigades committee corps council federation force forces
  foundation front league ministry movement organisation organization party society union`);

/** English words for what a business does, which lists translate where they transliterate the rest. */
export const TRADE_WORDS = setOf(`
  agency agricultural air aircraft airlines automotive aviation bank building bureau cargo center
  centre chemical chemicals commercial construction consulting design development electric
  electrical electronic electronics energy engineering enterprise equipment export factory finance
  financial food foods freight fund gas heavy house import industrial industries information
  institute instrument instruments insurance investment logistics machine machinery making
  management manufacturing marine maritime materials mechanical medical metal mining motors new
  ocean oil petroleum pharmaceutical plant power precision production products research science
  scientific services ship shipbuilding shipping steel supply systems technical technology textile
  trade trading transport works`);

const NUMBERS = setOf(`one two three four five six seven eight nine ten eleven twelve thirteen
  fourteen fifteen sixteen seventeen eighteen nineteen`);
const TENS = 'ten twenty thirty forty fifty sixty seventy eighty ninety'.split(' ');
const ORDINALS = 'first second third fourth fifth sixth seventh eighth ninth tenth'.split(' ');

/** Each short or variant form, with the word that it is read as. */
export const SAME_WORDS: ReadonlyMap<string, string> = new Map([
  ...[[...NUMBERS], ORDINALS].flatMap((words) =>
    words.map((word, at) => [word, `${at + 1}`] as const),
  ),
  ...TENS.map((word, at) => [word, `${at + 1}0`] as const),
  ...Object.entries({
    mohammed: 'mohd muhd mhd md mohamed mohamad mohammad muhammad muhammed muhamad mukhammad',
    abdul: 'abd abdel abdal abdol abdoul',
    li: 'ri rhee',
    pak: 'park bag bak',
    edward: 'ted teddy eddie',
    elizabeth: 'liz beth betty',
    yevgeny: 'zhenya yevhen',
    nikolai: 'kolya mykola',
    francisco: 'paco pancho',
    william: 'bill billy',
    robert: 'bob bobby rob',
    richard: 'dick rick',
    james: 'jim jimmy',
    joseph: 'joe',
    michael: 'mike',
    anthony: 'tony',
    thomas: 'tom',
    alexander: 'sasha alex aleksandr oleksandr',
    mikhail: 'misha mykhailo',
    dmitry: 'dima dmytro',
    vladimir: 'vova volodymyr uladzimir',
    sergey: 'serhiy serhii siarhei',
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
    company: 'comp',
  }).flatMap(([word, forms]) => forms.split(' ').map((form) => [form, word] as const)),
]);
