import { render } from '@testing-library/react-native';
import { G, Path } from 'react-native-svg';

import { PET_EXPRESSIONS } from '@/components/pet/pet-appearance';
import { PetGround } from '@/components/pet/pet-body';
import { PetFigure } from '@/components/pet/pet-figure';
import { PetGlasses } from '@/components/pet/pet-glasses';
import { GROWTH_STAGES } from '@/lib/domain/pet/growth-stage';
import { SHOP_ITEMS } from '@/lib/domain/pet/shop-catalog';

const WEARABLES = SHOP_ITEMS.filter((item) =>
  ['hat', 'glasses', 'neck', 'color'].includes(item.slot),
);

describe.each(['cat', 'dog', 'dragon'])('the %s', (species) => {
  function countDistinctFigures(variants) {
    return new Set(
      variants.map((variant) =>
        JSON.stringify(render(<PetFigure species={species} size={100} {...variant} />).toJSON()),
      ),
    ).size;
  }

  test('renders the same figure for the same props', () => {
    expect(countDistinctFigures([{}, {}])).toBe(1);
  });

  test('sets a transform on every group that the sad expression transformed', () => {
    const figure = render(<PetFigure species={species} size={100} expression="sad" />);
    const sadGroups = figure
      .UNSAFE_getAllByType(G)
      .filter(({ props }) => props.transform)
      .map(({ instance }) => instance);

    figure.rerender(<PetFigure species={species} size={100} expression="happy" />);

    expect(sadGroups.map(({ props }) => props.transform)).not.toContain(undefined);
  });

  test('looks different in each of the 8 expressions', () => {
    expect(countDistinctFigures(PET_EXPRESSIONS.map((expression) => ({ expression })))).toBe(8);
  });

  test('looks different at each of the 3 stages', () => {
    expect(countDistinctFigures(GROWTH_STAGES.map((stage) => ({ stage })))).toBe(3);
  });

  test('looks different with each of the 35 wearable items and with none', () => {
    expect(
      countDistinctFigures([{}, ...WEARABLES.map((item) => ({ equippedItemIds: [item.id] }))]),
    ).toBe(36);
  });

  test('shows hunger and two degrees of dirt', () => {
    expect(
      countDistinctFigures([
        { hunger: 40, cleanliness: 40 },
        { hunger: 39 },
        { cleanliness: 39 },
        { cleanliness: 19 },
      ]),
    ).toBe(4);
  });
});

function listPartPaths(Part, appearance) {
  return render(<PetFigure species="cat" size={100} {...appearance} />)
    .UNSAFE_getByType(Part)
    .findAllByType(Path)
    .map(({ props }) => props.d);
}

test("the visor's eyes follow the expression", () => {
  const equippedItemIds = ['cyberVisor'];

  expect(listPartPaths(PetGlasses, { equippedItemIds, expression: 'sad' })).not.toEqual(
    listPartPaths(PetGlasses, { equippedItemIds, expression: 'happy' }),
  );
});

test('hunger also shows on the ground, outside the area of the neckwear', () => {
  expect(listPartPaths(PetGround, { hunger: 39 })).not.toEqual(
    listPartPaths(PetGround, { hunger: 40 }),
  );
});
