import type { Clause } from './clauses';
import { COLD_PARTS } from './foodWords';
import { CHURNING_BOWL, LADLE_BY_LADLE, TO_ROOM_TEMPERATURE, UNTIL_ITS_CORE } from './kitchen';
import { isWaiting, type Method, VERBS } from './verbs';
import { anyWord, minutes } from './words';

type Guess = [words: RegExp, seconds: number];

function about(min: number, words: string | RegExp): Guess {
  return [typeof words === 'string' ? anyWord(words) : words, minutes(min)];
}

const VAGUE_HOURS: Guess[] = [
  about(180, '(?:few|several) hours'),
  about(120, 'couple (?:of )?hours'),
  about(480, 'overnight(?! if)'),
  about(
    60,
    'cool .{0,30}(?:completely|fully|to room), (?:completely|fully) cool, until (?:\\w+ )?cold',
  ),
];

const VAGUE_TIMES: Guess[] = [
  about(5, 'several minutes, cool (?:down )?(?:slightly|a little|a bit|briefly)'),
  about(3, 'few (?:more )?min(?:ute)?s'),
  about(2, 'couple (?:of )?(?:more )?min(?:ute)?s, until (?:just )?(?:wilted|melted)'),
  about(10, '^continue (?:to )?(?:brais|stew|roast|bak)\\w+'),
  about(1, 'few seconds, briefly, until fragrant'),
];

const BY_METHOD: Partial<Record<Method, Guess[]>> = {
  heatUp: [
    about(2, 'back, return'),
    about(10, '(?:pot|pan|saucepan) of, salted, (?:with|(?<!stir |pour )in) (?:\\w+ ){0,4}water'),
    about(5, 'boil, boiling'),
    about(2, 'simmer'),
  ],
  simmer: [
    about(2, '(?:warmed|heated) through, dissolve[sd], ^heat, ^warm, ^continue(?!.* until)'),
    about(15, '(?<!slightly )reduced(?! a | slightly)'),
    about(5, 'thick\\w*, reduce, evaporate'),
    about(4, '^poach .{0,20}eggs?, tortell[io]ni, ravioli, gnocchi, fresh (?:egg )?pasta'),
    about(7, '^parboil'),
    about(3, '^\\w+ (?:the )?(?:spinach|prawns|shrimp), (?<!longer |no )pink, opaque'),
    about(40, '(?:brown|wild) rice'),
    about(5, /^[^,]*\b(?:noodles|couscous|peas|asparagus|broccoli|green beans)\b/),
    about(15, 'potato(?:es)?, rice, quinoa, lentils, absorbed'),
    about(10, '^(?:start )?cook(?:ing)?, ^prepare'),
  ],
  fry: [
    about(25, '^carameli[sz]e .{0,20}onions'),
    about(8, '^carameli[sz]e (?:the )?sugar, until .{0,30}amber, a (?:\\w+ )?caramel'),
    about(18, LADLE_BY_LADLE),
    about(2, /^cook and $/),
    about(6, /^heat\b.{0,60}\b(?:3[2-7]\d|1[6-9]\d)(?!\d| ?(?:g|ml))/),
    about(
      2,
      '^(?!cook|fry|saute|sear|brown|grill|heat).{0,80} (?:until|till) .{0,40}(?:melt|dissolve|wilt)\\w*',
    ),
    about(
      3,
      '^cooking, (?:other|second) side, ^finish, ^let (?:\\w+ )?(?:sit|stand), ^(?:stir|whisk|toss|mix|add|pour) .*until',
    ),
    about(8, 'cooked through, internal temp\\w*, (?:each|both) sides?, well browned'),
  ],
  bake: [
    about(10, 'to (?:get hot|heat|melt|warm), until (?:\\w+ ){0,3}(?:melt|heat|warm)(?:s|ed)?'),
    about(10, '^\\w+ (?:the )?(?:(?!do)\\w*nuts|almonds|pecans|seeds|croutons|asparagus)'),
    about(15, 'flakes, opaque'),
  ],
  appliance: [about(2, 'microwave'), about(20, '^cook')],
  chill: [
    about(720, CHURNING_BOWL),
    about(240, '^freeze .{0,30}until (?:\\w+ )?(?:firm|solid|frozen)'),
    about(180, 'until (?:\\w+ )?set'),
    about(120, '(?:fridge|refrigerator) to (?:set|firm)'),
  ],
  rest: [
    about(10, 'absorbed, frothy, foamy'),
    about(60, 'doubled?'),
    about(30, TO_ROOM_TEMPERATURE),
    about(0, 'soak (?:up|on|in(?=,)), ^let (?:it |them )?sit(?=\\W*$)'),
    about(5, 'gelatine?, saffron'),
  ],
  work: [
    about(3, '^run the (?:program(?:me)?|machine|mixer|blender|(?:food )?processor)'),
    about(2, '^(?:add|put|place|pour|tip) .{0,80}(?:blender|food processor)'),
    about(8, '^(?:make|build|continue) .{0,40}(?:alternating|layers)'),
    about(5, '^(?:cut|slice) .{0,40}(?:very thin\\w*|mandoline?)'),
    about(3, '^spread .{0,30}(?:icing|frosting|buttercream|ganache)'),
    about(1.5, '^(?:mix|stir|work) in (?:the )?flour'),
    about(4, '^(?:repeat|continue).{0,30} (?:twice|times|layers|layering)'),
    about(3, '^(?:cover|top) .{0,30}with .{0,20}pastry, ^lay .{0,20}pastry'),
    about(5, '^line .{0,60}(?:pastry|dough)(?! (?:case )?with)'),
    about(5, '^(?:spoon|pipe|fill|frost) .{0,50}cupcakes?'),
    about(
      2,
      '^stir together, ^strain the (?:stock|broth), ^score, ^(?:pour|spoon|transfer) .{0,50}(?:baking|casserole) dish',
    ),
    about(2, `^make the (?:${COLD_PARTS})(?! by|:)`),
    about(0.5, '^(?:mix|whisk|beat|fold) in'),
    about(2, '^(?:pour|spoon|ladle) .{0,60}(?:each|between|among)'),
  ],
};

/** "Transfer to the fridge" takes time only where something is waited for. */
function timeThere(text: string, method: Method): number {
  if (method === 'grill' || (method === 'fry' && !UNTIL_ITS_CORE.test(text))) return minutes(4);
  return text.includes('until') ? minutes(20) : 0;
}

const IF_YOU_LIKE = anyWord('if (?:desired|liked|you like|you wish)');
const PUT_BY = anyWord(
  "until (?:[\\w']+ ){0,4}(?:ready|needed|required|serving|use|using|later), (?<!rest |stirring |whisking )while, for later, (?<!overnight.{0,8})up to(?!.*(?:preferably|ideally) overnight), store, keep",
);

const firstFit = (guesses: Guess[] | undefined, text: string): number | undefined =>
  guesses?.find(([words]) => words.test(text))?.[1];

/** The seconds allowed for a clause that states no time. Food that is merely put by takes none. */
export function guessedTime({ verb, text }: Clause, method: Method, sentence: string): number {
  const known = VERBS.get(verb ?? '');
  if (!known || IF_YOU_LIKE.test(text) || (isWaiting(method) && PUT_BY.test(text))) return 0;
  return (
    firstFit(method === 'work' ? [] : VAGUE_HOURS, text) ??
    firstFit(VAGUE_TIMES, text) ??
    firstFit(BY_METHOD[method], method === 'heatUp' ? sentence : text) ??
    firstFit(known.method === 'simmer' ? BY_METHOD.simmer : [], sentence) ??
    (known.method === 'work' && method !== 'work' ? timeThere(text, method) : known.guessSec)
  );
}
