import { memo, type ReactElement } from 'react';

import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import { Picture, type PictureData } from '@/components/ui/picture';

/** The transform keeps the stroke inside the picture's 32 by 32 view box. */
function addWhiteEdge({ body }: PictureData): PictureData {
  const edge = `<g stroke="${ILLUSTRATION_COLORS.white}" stroke-width="2" stroke-linejoin="round">${body}</g>`;
  return { body: `<g transform="translate(0.8 0.8) scale(0.95)">${edge}${body}</g>` };
}

interface CoverPictureProps {
  icon: PictureData;
  size: number;
}

/** A picture with a white edge, because a cover can pair it with a backdrop of the same color. */
export const CoverPicture = memo(function CoverPicture({
  icon,
  size,
}: CoverPictureProps): ReactElement {
  return <Picture icon={addWhiteEdge(icon)} size={size} />;
});
