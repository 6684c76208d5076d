import basketball from '@iconify-icons/fluent-emoji-flat/basketball';
import bathtub from '@iconify-icons/fluent-emoji-flat/bathtub';
import cactus from '@iconify-icons/fluent-emoji-flat/cactus';
import crystalBall from '@iconify-icons/fluent-emoji-flat/crystal-ball';
import cupcake from '@iconify-icons/fluent-emoji-flat/cupcake';
import fish from '@iconify-icons/fluent-emoji-flat/fish';
import glassOfMilk from '@iconify-icons/fluent-emoji-flat/glass-of-milk';
import globeShowingAmericas from '@iconify-icons/fluent-emoji-flat/globe-showing-americas';
import guitar from '@iconify-icons/fluent-emoji-flat/guitar';
import joystick from '@iconify-icons/fluent-emoji-flat/joystick';
import lotionBottle from '@iconify-icons/fluent-emoji-flat/lotion-bottle';
import pancakes from '@iconify-icons/fluent-emoji-flat/pancakes';
import pizza from '@iconify-icons/fluent-emoji-flat/pizza';
import racingCar from '@iconify-icons/fluent-emoji-flat/racing-car';
import rocket from '@iconify-icons/fluent-emoji-flat/rocket';
import shower from '@iconify-icons/fluent-emoji-flat/shower';
import skateboard from '@iconify-icons/fluent-emoji-flat/skateboard';
import soap from '@iconify-icons/fluent-emoji-flat/soap';
import sponge from '@iconify-icons/fluent-emoji-flat/sponge';
import steamingBowl from '@iconify-icons/fluent-emoji-flat/steaming-bowl';
import strawberry from '@iconify-icons/fluent-emoji-flat/strawberry';
import sushi from '@iconify-icons/fluent-emoji-flat/sushi';
import tRex from '@iconify-icons/fluent-emoji-flat/t-rex';
import taco from '@iconify-icons/fluent-emoji-flat/taco';
import teddyBear from '@iconify-icons/fluent-emoji-flat/teddy-bear';
import telescope from '@iconify-icons/fluent-emoji-flat/telescope';
import toothbrush from '@iconify-icons/fluent-emoji-flat/toothbrush';
import watermelon from '@iconify-icons/fluent-emoji-flat/watermelon';

import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import type { PictureData } from '@/components/ui/picture';
import type { AccessoryId, ConsumableId } from '@/lib/domain/pet/shop-catalog';

type IconItemId = ConsumableId | AccessoryId<'toy' | 'corner' | 'shelf'>;

/** Fluent Emoji's dark purple is indistinguishable from the room's walls at night. */
function lightenPurple({ body }: PictureData): PictureData {
  return { body: body.replace('#533566', ILLUSTRATION_COLORS.violet) };
}

/** The shop items that are drawn with a Fluent Emoji picture. */
export const ITEM_ICONS: Record<IconItemId, PictureData> = {
  berry: strawberry,
  milk: glassOfMilk,
  fish,
  pancakes,
  cupcake,
  taco,
  melon: watermelon,
  pizza,
  // The rice's original fill is indistinguishable from the light surface color.
  sushi: { body: sushi.body.replace('#F4F4F4', '#E3DACB') },
  noodles: steamingBowl,
  sponge,
  toothbrush,
  soap,
  shampoo: lotionBottle,
  shower,
  bubbleBath: bathtub,
  teddyBear,
  basketball,
  skateboard,
  raceCar: racingCar,
  cactus,
  guitar,
  telescope,
  rocket,
  globe: globeShowingAmericas,
  dinosaur: tRex,
  joystick: lightenPurple(joystick),
  crystalBall: lightenPurple(crystalBall),
};
