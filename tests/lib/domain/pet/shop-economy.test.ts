import {
  applyDecay,
  applyItemEffect,
  calculateHappiness,
  getPetMood,
  INITIAL_PET_CARE,
} from '@/lib/domain/pet/pet-care';
import { getPurchaseAvailability } from '@/lib/domain/pet/purchase-availability';
import { findShopItem, SHOP_ITEMS } from '@/lib/domain/pet/shop-catalog';
import { FREE_DAILY_PASSAGE_LIMIT } from '@/lib/domain/reading/free-limit';
import { calculateCoinAward, calculateScore } from '@/lib/domain/reading/scoring';

const DECAY_INTERVALS_PER_DAY = 4;
const ACCESSORIES_BY_PRICE = SHOP_ITEMS.filter((item) => item.category === 'accessory').sort(
  (first, second) => first.price - second.price,
);

function calculateDailyCoins(session) {
  const { fluencyPoints } = calculateScore({ ...session, isNarrated: false });
  let coins = 0;
  for (let index = 0; index < FREE_DAILY_PASSAGE_LIMIT; index += 1) {
    coins += calculateCoinAward({
      correctCount: session.correctCount,
      fluencyPoints,
      earlierCoins: coins,
      earlierReadCount: 0,
    }).coinsEarned;
  }
  return coins;
}

/** Each day the child reads, refills any meter below 80, then buys the cheapest accessories. */
function simulateDays(session, dayCount) {
  let care = INITIAL_PET_CARE;
  let coins = 0;
  const ownedItemIds = [];

  function buyIfAvailable(item) {
    if (getPurchaseAvailability(item, coins, { ...care, ownedItemIds }).kind !== 'available')
      return;
    coins -= item.price;
    care = applyItemEffect(care, item.effect);
    if (item.category === 'accessory') ownedItemIds.push(item.id);
  }

  return Array.from({ length: dayCount }, (_, dayIndex) => {
    care = applyDecay(care, dayIndex * DECAY_INTERVALS_PER_DAY);
    const moodBeforeReading = getPetMood(calculateHappiness(care, 0, 0));
    coins += calculateDailyCoins(session);
    if (care.hunger < 80) buyIfAvailable(findShopItem('milk'));
    if (care.cleanliness < 80) buyIfAvailable(findShopItem('soap'));
    ACCESSORIES_BY_PRICE.forEach(buyIfAvailable);
    return { moodBeforeReading, ownedCount: ownedItemIds.length };
  });
}

describe.each([
  [
    '15 wpm and 1 of 4 correct',
    { wordCount: 30, readSeconds: 120, correctCount: 1, questionCount: 4 },
  ],
  [
    '30 wpm and 2 of 4 correct',
    { wordCount: 45, readSeconds: 90, correctCount: 2, questionCount: 4 },
  ],
  [
    '60 wpm and 4 of 5 correct',
    { wordCount: 120, readSeconds: 120, correctCount: 4, questionCount: 5 },
  ],
  [
    '200 wpm and 5 of 5 correct',
    { wordCount: 400, readSeconds: 120, correctCount: 5, questionCount: 5 },
  ],
])('a child on the free plan who reads three passages a day at %s', (_description, session) => {
  const days = simulateDays(session, 90);

  test('finds the pet happy every day, even before reading', () => {
    expect(new Set(days.map((day) => day.moodBeforeReading))).toEqual(new Set(['happy']));
  });

  test('buys an accessory on day 1', () => {
    expect(days[0].ownedCount).toBeGreaterThanOrEqual(1);
  });

  test('buys at least 4 accessories in month 3', () => {
    expect(days[89].ownedCount - days[59].ownedCount).toBeGreaterThanOrEqual(4);
  });

  test('has at least 10 accessories left to save for after day 90', () => {
    expect(ACCESSORIES_BY_PRICE.length - days[89].ownedCount).toBeGreaterThanOrEqual(10);
  });
});
