import { findDurations } from '@/domain/duration/findDurations';
import { scaleIngredient } from '@/domain/ingredient/showIngredient';
import { foodKey } from '@/domain/lists/foodKey';
import { SERVE_AT_WARM_UPS } from '@/features/serve-at/warmUps';

/** A browser compiles each pattern when it is first used, which would hold up the first recipe. */
export const WARM_UPS = [
  () => scaleIngredient('a tin (400 g) of chopped tomatoes, or 6 fresh ones', 1),
  () => findDurations('Simmer for 20 to 25 minutes.'),
  () => foodKey('onions'),
  ...SERVE_AT_WARM_UPS,
];
