import { reads } from '@test/drafts';

describe('rice that no step cooks', () =>
  reads([
    ['Simmer for 40 minutes. Serve with rice.', '40 +~20', ['rice, to serve']],
    ['Fry for 6 minutes. Serve with rice.', '6H +~20', ['300 g cooked rice']],
    ['Fry for 6 minutes. Serve with rice.', '6H', ['300 g leftover cooked rice']],
    ['Fry for 6 minutes. Serve with rice.', '6H', []],
    ['Fry the rice for 6 minutes.', '~20 ~60 6H', ['300 g cold cooked rice']],
  ]));
