import { reads } from '@test/drafts';

const SIMMER = 'Add the stock and simmer for 2 hours.';

describe('meat is cut and browned by its weight', () =>
  reads([
    [['Brown the beef.', SIMMER], '~5H 120', ['500 g stewing beef']],
    [['Brown the beef.', SIMMER], '~15H 120', ['1.5 kg stewing beef']],
    [['Brown the beef.', SIMMER], '~5H 120', ['1.5 kg beef brisket']],
    [
      ['Cut the beef into cubes.', 'Brown the beef.', SIMMER],
      '~14H ~15H 120',
      ['1.5 kg beef brisket'],
    ],
    [
      ['Sear the beef for 4 minutes, in batches if necessary.', SIMMER],
      '~12H 120',
      ['1.5 kg beef'],
    ],
    [['Place 2 chops in the hot pan at a time.', 'Cook for 6 minutes.'], '~18H', ['6 pork chops']],
  ]));

describe('what is grilled one at a time is watched, and counted', () =>
  reads([
    [
      ['Put a tortilla on the rack and broil for 2 minutes.', 'Repeat with the rest.'],
      '~10H@240',
      ['5 tortillas'],
    ],
  ]));
