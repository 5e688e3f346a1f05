import type { Clause } from './clauses';
import { COLD_PARTS } from './foodWords';
import { CHURNING_BOWL, LADLE_BY_LADLE, TO_ROOM_TEMPERATURE, UNTIL_ITS_CORE } from './kitchen';
import { isWaiting, type Method, VERBS } from './verbs';
import { anyWord, hours, minutes } from './words';

type Guesses = [words: RegExp, seconds: number][];

const VAGUE_HOURS: Guesses = [
  [anyWord('(?:few|several) hours'), hours(3)],
  [anyWord('couple (?:of )?hours'), hours(2)],
  [anyWord('overnight(?! if)'), hours(8)],
  [
    anyWord(
      'cool .{0,30}(?:completely|fully|to room), (?:completely|fully) cool, until (?:\\w+ )?cold',
    ),
    hours(1),
  ],
];

const VAGUE_TIMES: Guesses = [
  [anyWord('several minutes, cool (?:down )?(?:slightly|a little|a bit|briefly)'), minutes(5)],
  [anyWord('few (?:more )?min(?:ute)?s'), minutes(3)],
  [anyWord('couple (?:of )?(?:more )?min(?:ute)?s, until (?:just )?(?:wilted|melted)'), minutes(2)],
  [anyWord('^continue (?:to )?(?:brais|stew|roast|bak)\\w+'), minutes(10)],
  [anyWord('few seconds, briefly, until fragrant'), minutes(1)],
];

const BY_METHOD: Partial<Record<Method, Guesses>> = {
  heatUp: [
    [anyWord('back, return'), minutes(2)],
    [
      anyWord('(?:pot|pan|saucepan) of, salted, (?:with|(?<!stir |pour )in) (?:\\w+ ){0,4}water'),
      minutes(10),
    ],
    [anyWord('boil, boiling'), minutes(5)],
    [anyWord('simmer'), minutes(2)],
  ],
  simmer: [
    [
      anyWord('(?:warmed|heated) through, dissolve[sd], ^heat, ^warm, ^continue(?!.* until)'),
      minutes(2),
    ],
    [anyWord('(?<!slightly )reduced(?! a | slightly)'), minutes(15)],
    [anyWord('thick\\w*, reduce, evaporate'), minutes(5)],
    [
      anyWord('^poach .{0,20}eggs?, tortell[io]ni, ravioli, gnocchi, fresh (?:egg )?pasta'),
      minutes(4),
    ],
    [anyWord('^parboil'), minutes(7)],
    [anyWord('^\\w+ (?:the )?(?:spinach|prawns|shrimp), (?<!longer |no )pink, opaque'), minutes(3)],
    [anyWord('(?:brown|wild) rice'), minutes(40)],
    [/^[^,]*\b(?:noodles|couscous|peas|asparagus|broccoli|green beans)\b/, minutes(5)],
    [anyWord('potato(?:es)?, rice, quinoa, lentils, absorbed'), minutes(15)],
    [anyWord('^(?:start )?cook(?:ing)?, ^prepare'), minutes(10)],
  ],
  fry: [
    [anyWord('^carameli[sz]e .{0,20}onions'), minutes(25)],
    [anyWord('^carameli[sz]e (?:the )?sugar, until .{0,30}amber, a (?:\\w+ )?caramel'), minutes(8)],
    [LADLE_BY_LADLE, minutes(18)],
    [/^cook and $/, minutes(2)],
    [/^heat\b.{0,60}\b(?:3[2-7]\d|1[6-9]\d)(?!\d| ?(?:g|ml))/, minutes(6)],
    [
      anyWord(
        '^(?!cook|fry|saute|sear|brown|grill|heat).{0,80} (?:until|till) .{0,40}(?:melt|dissolve|wilt)\\w*',
      ),
      minutes(2),
    ],
    [
      anyWord(
        '^cooking, (?:other|second) side, ^finish, ^let (?:\\w+ )?(?:sit|stand), ^(?:stir|whisk|toss|mix|add|pour) .*until',
      ),
      minutes(3),
    ],
    [anyWord('cooked through, internal temp\\w*, (?:each|both) sides?, well browned'), minutes(8)],
  ],
  bake: [
    [
      anyWord('to (?:get hot|heat|melt|warm), until (?:\\w+ ){0,3}(?:melt|heat|warm)(?:s|ed)?'),
      minutes(10),
    ],
    [
      anyWord('^\\w+ (?:the )?(?:(?!do)\\w*nuts|almonds|pecans|seeds|croutons|asparagus)'),
      minutes(10),
    ],
    [anyWord('flakes, opaque'), minutes(15)],
  ],
  appliance: [
    [anyWord('microwave'), minutes(2)],
    [anyWord('^cook'), minutes(20)],
  ],
  chill: [
    [CHURNING_BOWL, hours(12)],
    [anyWord('^freeze .{0,30}until (?:\\w+ )?(?:firm|solid|frozen)'), hours(4)],
    [anyWord('until (?:\\w+ )?set'), hours(3)],
    [anyWord('(?:fridge|refrigerator) to (?:set|firm)'), hours(2)],
  ],
  rest: [
    [anyWord('absorbed, frothy, foamy'), minutes(10)],
    [anyWord('doubled?'), hours(1)],
    [TO_ROOM_TEMPERATURE, minutes(30)],
    [anyWord('soak (?:up|on|in(?=,)), ^let (?:it |them )?sit(?=\\W*$)'), 0],
    [anyWord('gelatine?, saffron'), minutes(5)],
  ],
  work: [
    [anyWord('^(?:add|put|place|pour|tip) .{0,80}(?:blender|food processor)'), minutes(2)],
    [anyWord('^(?:make|build|continue) .{0,40}(?:alternating|layers)'), minutes(8)],
    [anyWord('^(?:cut|slice) .{0,40}(?:very thin\\w*|mandoline?)'), minutes(5)],
    [anyWord('^spread .{0,30}(?:icing|frosting|buttercream|ganache)'), minutes(3)],
    [anyWord('^(?:mix|stir|work) in (?:the )?flour'), minutes(1.5)],
    [anyWord('^(?:repeat|continue).{0,30} (?:twice|times|layers|layering)'), minutes(4)],
    [anyWord('^(?:cover|top) .{0,30}with .{0,20}pastry, ^lay .{0,20}pastry'), minutes(3)],
    [anyWord('^line .{0,60}(?:pastry|dough)(?! (?:case )?with)'), minutes(5)],
    [anyWord('^(?:spoon|pipe|fill|frost) .{0,50}cupcakes?'), minutes(5)],
    [
      anyWord(
        '^stir together, ^strain the (?:stock|broth), ^score, ^(?:pour|spoon|transfer) .{0,50}(?:baking|casserole) dish',
      ),
      minutes(2),
    ],
    [anyWord(`^make the (?:${COLD_PARTS})(?! by|:)`), minutes(2)],
    [anyWord('^(?:mix|whisk|beat|fold) in'), minutes(0.5)],
    [anyWord('^(?:pour|spoon|ladle) .{0,60}(?:each|between|among)'), minutes(2)],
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

const firstFit = (guesses: Guesses | undefined, text: string): number | undefined =>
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
