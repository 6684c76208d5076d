import { render, screen } from '@testing-library/react-native';
import { SvgXml } from 'react-native-svg';

import { PassageCover } from '@/components/illustrations/passage-cover';

test('skips an unknown picture id and draws the next picture as the main one', () => {
  render(
    <PassageCover
      cover={{ backdropId: 'pond', pictureIds: ['unknown-picture', 'duck'] }}
      height={100}
    />,
  );

  expect(
    screen.UNSAFE_getAllByType(SvgXml).map((picture) => Math.round(picture.props.width)),
  ).toEqual([57]);
});

test('draws a white outline around a picture', () => {
  render(<PassageCover cover={{ backdropId: 'pond', pictureIds: ['droplet'] }} height={100} />);

  expect(screen.UNSAFE_getByType(SvgXml).props.xml).toContain('stroke="#FFFFFF"');
});

test.each(['sun', 'sun-behind-cloud', 'crescent-moon'])('omits the secondary picture %s', (id) => {
  render(<PassageCover cover={{ backdropId: 'street', pictureIds: ['duck', id] }} height={100} />);

  expect(screen.UNSAFE_getAllByType(SvgXml)).toHaveLength(1);
});

test('limits its width to the aspect ratio of the backdrop', () => {
  render(<PassageCover cover={{ backdropId: 'farm', pictureIds: ['duck'] }} height={50} />);

  expect(screen.root).toHaveStyle({ maxWidth: 350 });
});
