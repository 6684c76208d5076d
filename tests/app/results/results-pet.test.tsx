import { screen } from '@testing-library/react-native';

import { ResultsBanner } from '@/app/results/results-banner';
import { AnimatedPet } from '@/components/pet/animated-pet';
import { buildPassage } from '@/dev/passage-builder';
import { completePassage } from '@/tests/support/reading-actions';
import { renderApp } from '@/tests/support/render-app';

test('the pet cheers on Results', async () => {
  const passage = buildPassage();
  const services = await renderApp({ cachedPassages: [passage] });

  await completePassage(services, passage);

  const pet = screen.UNSAFE_getByType(ResultsBanner).findByType(AnimatedPet.type);
  expect(pet.props.action.type).toBe('cheer');
});
