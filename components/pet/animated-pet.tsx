import { type ComponentType, memo, type ReactElement, type ReactNode, useMemo } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import Animated from 'react-native-reanimated';
import { G } from 'react-native-svg';

import { DecorativeSvg } from '@/components/illustrations/decorative-svg';
import { BathingEffect, EatingEffect } from '@/components/pet/pet-action-effects';
import type { PetAppearance } from '@/components/pet/pet-appearance';
import { PetBody, PetForelimbs, PetGround } from '@/components/pet/pet-body';
import { OpeningContainer } from '@/components/pet/pet-container';
import { PetEyes, PetHeadwear, PetMouth } from '@/components/pet/pet-face';
import { PetHead } from '@/components/pet/pet-head';
import {
  buildPetRig,
  CHIN_Y,
  EYE_Y,
  formatTransform,
  GROUND_Y,
  MOUTH_Y,
  PET_VIEW_BOX,
  projectPoint,
  type GroupTransform,
  type PetRig,
} from '@/components/pet/pet-rig';
import { PetTail, PetWings } from '@/components/pet/pet-tail';
import { useActionPlayback, type PetAction } from '@/components/pet/use-action-playback';
import { usePetMotion, type MotionStyle } from '@/components/pet/use-pet-motion';

const TAIL_BASE = { x: 156, y: 204 };
const ACTION_EXPRESSIONS = {
  cheer: 'joyful',
  emerge: 'happy',
  bathe: 'joyful',
  eat: 'happy',
} as const;

interface AnimatedPetProps extends PetAppearance {
  size: number;
  action?: PetAction;
  /** Stops the idle loops, for a screen that is mounted but not visible. */
  isPaused?: boolean;
  onPress?: () => void;
  accessibilityLabel?: string;
}

interface LayerProps {
  rig: PetRig;
  group: GroupTransform;
  Part: ComponentType<{ rig: PetRig }>;
}

const Layer = memo(function Layer({ rig, group, Part }: LayerProps): ReactElement {
  return (
    <DecorativeSvg viewBox={PET_VIEW_BOX} style={StyleSheet.absoluteFill}>
      <G transform={formatTransform(group)}>
        <Part rig={rig} />
      </G>
    </DecorativeSvg>
  );
});

function TransformGroup({
  origin,
  motion,
  children,
}: {
  origin: number[];
  motion: MotionStyle;
  children: ReactNode;
}): ReactElement {
  return (
    <Animated.View style={[StyleSheet.absoluteFill, { transformOrigin: origin }, motion]}>
      {children}
    </Animated.View>
  );
}

/** The pet as a stack of static SVG layers. Only the views around the layers are animated. */
export const AnimatedPet = memo(function AnimatedPet({
  size,
  action,
  isPaused = false,
  onPress,
  accessibilityLabel,
  species,
  stage,
  expression: idleExpression,
  equippedItemIds,
  hunger,
  cleanliness,
}: AnimatedPetProps): ReactElement {
  const { activeAction, progress } = useActionPlayback(action);
  const expression = activeAction ? ACTION_EXPRESSIONS[activeAction.type] : idleExpression;
  const rig = useMemo(
    () => buildPetRig({ species, stage, expression, equippedItemIds, hunger, cleanliness }),
    [species, stage, expression, equippedItemIds, hunger, cleanliness],
  );
  const { head, body } = rig;
  const motion = usePetMotion({
    size,
    expression: rig.expression,
    isPaused,
    actionType: activeAction?.type,
    actionProgress: progress,
  });
  const mouthOrigin = projectPoint(head, size, MOUTH_Y);

  const figure = (
    <View pointerEvents="none" style={{ width: size, height: size }}>
      <Layer rig={rig} group={body} Part={PetGround} />
      <TransformGroup origin={projectPoint(body, size, GROUND_Y)} motion={motion.figure}>
        {rig.species === 'dragon' && (
          <TransformGroup origin={projectPoint(body, size, CHIN_Y)} motion={motion.wings}>
            <Layer rig={rig} group={body} Part={PetWings} />
          </TransformGroup>
        )}
        <TransformGroup
          origin={projectPoint(body, size, TAIL_BASE.y, TAIL_BASE.x)}
          motion={motion.tail}
        >
          <Layer rig={rig} group={body} Part={PetTail} />
        </TransformGroup>
        <Layer rig={rig} group={body} Part={PetBody} />
        <TransformGroup origin={projectPoint(head, size, CHIN_Y)} motion={motion.head}>
          <Layer rig={rig} group={head} Part={PetHead} />
          <TransformGroup origin={projectPoint(head, size, EYE_Y)} motion={motion.eyes}>
            <Layer rig={rig} group={head} Part={PetEyes} />
          </TransformGroup>
          <TransformGroup origin={mouthOrigin} motion={motion.mouth}>
            <Layer rig={rig} group={head} Part={PetMouth} />
          </TransformGroup>
          <Layer rig={rig} group={head} Part={PetHeadwear} />
        </TransformGroup>
        <Layer rig={rig} group={body} Part={PetForelimbs} />
      </TransformGroup>
      {activeAction?.type === 'emerge' && (
        <OpeningContainer species={species} size={size} progress={progress} />
      )}
      {activeAction?.type === 'eat' && (
        <EatingEffect
          itemId={activeAction.itemId}
          size={size}
          progress={progress}
          mouthY={mouthOrigin[1]}
        />
      )}
      {activeAction?.type === 'bathe' && (
        <BathingEffect itemId={activeAction.itemId} size={size} progress={progress} />
      )}
    </View>
  );

  if (!onPress) {
    return (
      <View
        accessible={accessibilityLabel !== undefined}
        aria-hidden={accessibilityLabel === undefined}
        accessibilityRole="image"
        accessibilityLabel={accessibilityLabel}
      >
        {figure}
      </View>
    );
  }
  return (
    <Pressable
      accessibilityRole="button"
      accessibilityLabel={accessibilityLabel}
      onPressIn={motion.playSquash}
      onPress={onPress}
    >
      {figure}
    </Pressable>
  );
});
