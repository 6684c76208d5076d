import pottedPlant from '@iconify-icons/fluent-emoji-flat/potted-plant';
import soccerBall from '@iconify-icons/fluent-emoji-flat/soccer-ball';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Ellipse, G } from 'react-native-svg';

import { DecorativeSvg } from '@/components/illustrations/decorative-svg';
import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import { ITEM_ICONS } from '@/components/illustrations/item-icons';
import { RoomFloor, RoomShelf, RoomWindow } from '@/components/illustrations/room/room-fixtures';
import { DEFAULT_RUG, RUGS } from '@/components/illustrations/room/room-rugs';
import { RoomWall } from '@/components/illustrations/room/room-walls';
import { Picture, type PictureData } from '@/components/ui/picture';
import { findEquippedItemId } from '@/lib/domain/pet/equipment';

/** The width that the pet and all furniture need, in room units. */
export const MIN_ROOM_WIDTH = 390;
/** Distance from the room's bottom edge to the center of the rug, in room units. */
export const RUG_OFFSET = 42;
/** Points of floor drawn below the bottom edge, behind the rounded corners of the next panel. */
const FLOOR_OVERFLOW = 28;
/** The share of the width beyond MIN_ROOM_WIDTH by which each object moves away from the center. */
const SPREAD_RATIOS = { window: 0.5, shelf: 0.3, toy: 0.2, corner: 0.65 };

interface PetRoomProps {
  width: number;
  height: number;
  /** Points per room unit. The origin of the room is the center of its bottom edge. */
  scale: number;
  equippedItemIds: readonly string[];
  isNight: boolean;
}

export const PetRoom = memo(function PetRoom({
  width,
  height,
  scale,
  equippedItemIds,
  isNight,
}: PetRoomProps): ReactElement {
  const wallId = findEquippedItemId(equippedItemIds, 'wall');
  const rugId = findEquippedItemId(equippedItemIds, 'rug');
  const toyId = findEquippedItemId(equippedItemIds, 'toy');
  const cornerId = findEquippedItemId(equippedItemIds, 'corner');
  const shelfId = findEquippedItemId(equippedItemIds, 'shelf');
  const totalHeight = height + FLOOR_OVERFLOW;
  const viewBox = [-width / 2, -height, width, totalHeight].map((value) => value / scale).join(' ');
  const halfWidth = width / 2 / scale;
  const sideMargin = Math.round(halfWidth - MIN_ROOM_WIDTH / 2);
  const windowOffset = -sideMargin * SPREAD_RATIOS.window;
  const shelfOffset = sideMargin * SPREAD_RATIOS.shelf;
  const toyX = -156 - sideMargin * SPREAD_RATIOS.toy;
  const cornerX = 151 + sideMargin * SPREAD_RATIOS.corner;

  const renderDecor = (
    icon: PictureData,
    centerX: number,
    baseY: number,
    size: number,
  ): ReactElement => (
    <View
      style={{
        position: 'absolute',
        left: width / 2 + (centerX - size / 2) * scale,
        top: height + (baseY - size) * scale,
      }}
    >
      <Picture icon={icon} size={size * scale} />
    </View>
  );

  return (
    <View
      aria-hidden
      pointerEvents="none"
      style={{ position: 'absolute', width, height: totalHeight }}
    >
      <DecorativeSvg viewBox={viewBox} style={StyleSheet.absoluteFill}>
        <RoomWall wallId={wallId} halfWidth={halfWidth} isNight={isNight} />
        <RoomFloor halfWidth={halfWidth} isNight={isNight} />
        <G transform={`translate(${windowOffset} 0)`}>
          <RoomWindow isNight={isNight} />
        </G>
        <G transform={`translate(${shelfOffset} 0)`}>
          <RoomShelf hasOrnament={shelfId !== undefined} />
        </G>
        <G transform={`translate(0 ${-RUG_OFFSET})`} opacity={isNight ? 0.8 : 1}>
          {rugId ? RUGS[rugId] : DEFAULT_RUG}
        </G>
        <Ellipse
          cx={toyX}
          cy={-50}
          rx={20}
          ry={4}
          fill={ILLUSTRATION_COLORS.ink}
          fillOpacity={0.1}
        />
        <Ellipse
          cx={cornerX}
          cy={-69}
          rx={26}
          ry={5}
          fill={ILLUSTRATION_COLORS.ink}
          fillOpacity={0.1}
        />
      </DecorativeSvg>
      {toyId
        ? renderDecor(ITEM_ICONS[toyId], toyX, -46, 58)
        : renderDecor(soccerBall, toyX, -48, 40)}
      {cornerId
        ? renderDecor(ITEM_ICONS[cornerId], cornerX, -63, 86)
        : renderDecor(pottedPlant, cornerX, -65, 70)}
      {shelfId && renderDecor(ITEM_ICONS[shelfId], 157 + shelfOffset, -171, 48)}
    </View>
  );
});
