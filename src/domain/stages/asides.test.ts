import { reads } from '@test/drafts';

describe('asides', () =>
  reads([
    ['Simmer for 10 minutes. If it is thin, boil for 5 minutes.', '10'],
    ['Simmer for 10 minutes. Tip into jars, or fill a pie and bake it.', '10'],
    ['Simmer for 10 minutes. It should be thick, but if not, boil for 5 minutes.', '10'],
    ['Simmer for 10 minutes. Serve warm, or chill for an hour.', '10'],
    ['Simmer for 10 minutes. To freeze, pack in tubs. Thaw overnight. Bake for 1 hour.', '10'],
    [['Simmer for 10 minutes. Serve.', 'To cook in the oven, bake for 1 hour.'], '10'],
    ['Simmer for 10 minutes. (You can bake it instead. Bake for 1 hour.)', '10'],
    [['Simmer for 10 minutes.', 'Notes', 'Thaw for 6 hours.'], '10'],
    [['Hob: Simmer for 50 minutes.', 'Slow cooker: Cook on low for 6 hours.'], '50'],
  ]));

describe('what may be left out, is', () =>
  reads([
    [['Simmer for 10 minutes.', 'If you want croutons, cube some bread. Fry for 5 minutes.'], '10'],
    [['Simmer for 10 minutes.', 'For a creamier soup: Chill for 2 hours.'], '10'],
    ['Simmer for 10 minutes. Boil hard for 5 minutes, if necessary.', '10'],
    ['Chill the bowl and beaters for 20 minutes. Whip for 4 minutes.', '4H'],
    ['Warm the cream for 2 minutes, but do not bring it to the boil.', '2H'],
    ['Simmer for 10 minutes. If eating straight away, bake at 200C for 25 minutes.', '10 25@200'],
    ['For the slow version, chill for 3 hours. For a quick version, rest for 1 hour.', '180'],
    ['If frying, fry for 6 minutes. If baking, bake for 20 minutes.', '6H'],
    ['Thread the skewers. Thread the skewers with the lamb for 6 minutes.', '6H'],
  ]));
