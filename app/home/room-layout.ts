import { MIN_ROOM_WIDTH, RUG_OFFSET } from '@/components/illustrations/room/pet-room';
import { layout } from '@/constants/theme';

export const HEADER_PADDING = 6;
export const HEADER_HEIGHT = layout.minTouchTarget + 2 * HEADER_PADDING;
/** Fits a message of two lines at a font scale of 1. */
const SPEECH_BUBBLE_HEIGHT = 68;
export const MAX_BUBBLE_FONT_SCALE = 1.2;

// In room units.
const PET_SIZE = 256;
const PET_BOTTOM_OFFSET = RUG_OFFSET - 16;

export interface RoomLayout {
  width: number;
  height: number;
  /** Points per room unit. */
  scale: number;
  petSize: number;
  petTop: number;
  /** How far the room moves up for the shop, which leaves the pet and all decor below the header. */
  shopOffset: number;
}

/** Scales the room so that the header, the speech bubble and the tallest pet fit in height. */
export function calculateRoomLayout(
  width: number,
  height: number,
  topInset: number,
  fontScale: number,
): RoomLayout {
  const bubbleHeight = SPEECH_BUBBLE_HEIGHT * Math.min(fontScale, MAX_BUBBLE_FONT_SCALE);
  const availableHeight = height - topInset - HEADER_HEIGHT - bubbleHeight;
  const scale = Math.min(width / MIN_ROOM_WIDTH, availableHeight / (PET_SIZE + PET_BOTTOM_OFFSET));
  const petTop = height - (PET_SIZE + PET_BOTTOM_OFFSET) * scale;
  return {
    width,
    height,
    scale,
    petSize: PET_SIZE * scale,
    petTop,
    shopOffset: petTop - topInset - HEADER_HEIGHT + HEADER_PADDING,
  };
}
