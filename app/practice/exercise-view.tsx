import type { ReactElement } from 'react';
import { View } from 'react-native';

import { ExercisePrompt } from '@/app/practice/exercise-prompt';
import { ExerciseTile, type TileStatus } from '@/app/practice/exercise-tile';
import { useExerciseSpeech } from '@/app/practice/use-exercise-speech';
import { WordSlots } from '@/app/practice/word-slots';
import type { PetAppearance } from '@/components/pet/pet-appearance';
import {
  type Exercise,
  isExerciseSolved,
  type PracticeRound,
} from '@/lib/domain/words/practice-round';

interface ExerciseViewProps {
  round: PracticeRound;
  exercise: Exercise;
  pet: PetAppearance;
  onSelectTile(tileIndex: number): void;
}

export function ExerciseView({
  round,
  exercise,
  pet,
  onSelectTile,
}: ExerciseViewProps): ReactElement {
  const { hasSpeechFailed, speakWord } = useExerciseSpeech(
    exercise,
    round.rejectedTileIndexes.length,
  );
  const isSolved = isExerciseSolved(round);
  const unsolvedStatus = round.rejectedTileIndexes.length > 0 ? 'rejected' : exercise.kind;

  function getTileStatus(tileIndex: number): TileStatus {
    if (round.rejectedTileIndexes.includes(tileIndex)) return 'rejected';
    if (!round.placedTileIndexes.includes(tileIndex)) return 'idle';
    return exercise.kind === 'pick' ? 'correct' : 'placed';
  }

  return (
    <>
      <ExercisePrompt
        status={isSolved ? 'solved' : unsolvedStatus}
        exerciseIndex={round.exerciseIndex}
        pet={pet}
        printedWord={hasSpeechFailed ? exercise.word : undefined}
        onSpeakWord={speakWord}
      />
      <View className="min-h-[208px] justify-center gap-5">
        {exercise.kind === 'build' && (
          <WordSlots parts={exercise.solution} placedCount={round.placedTileIndexes.length} />
        )}
        <View
          key={round.exerciseIndex}
          className={
            exercise.kind === 'build' ? 'flex-row flex-wrap justify-center gap-2' : 'gap-2.5'
          }
        >
          {exercise.tiles.map((text, tileIndex) => (
            <ExerciseTile
              key={tileIndex}
              text={text}
              status={getTileStatus(tileIndex)}
              isDisabled={isSolved}
              onPress={() => onSelectTile(tileIndex)}
            />
          ))}
        </View>
      </View>
    </>
  );
}
