import { memo, type ReactElement } from 'react';

import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import { Picture, type PictureData } from '@/components/ui/picture';

/** The transform keeps the stroke inside the picture's 32 by 32 view box. */
function addOutline({ body }: PictureData): PictureData {
  const outline = `<g stroke="${ILLUSTRATION_COLORS.white}" stroke-width="2" stroke-linejoin="round">${body}</g>`;
  return { body: `<g transform="translate(0.8 0.8) scale(0.95)">${outline}${body}</g>` };
}

interface OutlinedPictureProps {
  icon: PictureData;
  size: number;
}

/** A picture with a white outline, which keeps it visible on a background of its own color. */
export const OutlinedPicture = memo(function OutlinedPicture({
  icon,
  size,
}: OutlinedPictureProps): ReactElement {
  return <Picture icon={addOutline(icon)} size={size} />;
});
