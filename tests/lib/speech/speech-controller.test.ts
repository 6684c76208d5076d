import { createFakeSpeechEngine } from '@/dev/fake-speech-engine';
import { createSpeechController } from '@/lib/speech/speech-controller';

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

function startSpeech() {
  const engine = createFakeSpeechEngine();
  const controller = createSpeechController(engine);
  const onEnd = jest.fn();
  controller.getState().speak('first', { text: 'One', onEnd });
  return { engine, controller, onEnd };
}

test('reports done when the engine finishes', () => {
  const { engine, onEnd } = startSpeech();
  engine.finishUtterance();

  expect(onEnd.mock.calls).toEqual([['done']]);
});

test('replaces the active utterance with a new one', () => {
  const { engine, controller } = startSpeech();
  controller.getState().speak('second', { text: 'Two' });

  expect(engine.queue.map(({ text }) => text)).toEqual(['Two']);
});

test('ignores a late callback of a replaced utterance', () => {
  const { engine, controller } = startSpeech();
  controller.getState().speak('second', { text: 'Two' });
  engine.utterances[0].onAbort();

  expect(controller.getState().activeOwnerId).toBe('second');
});

test('ignores a stop from another owner', () => {
  const { controller } = startSpeech();
  controller.getState().stop('second');

  expect(controller.getState().activeOwnerId).toBe('first');
});

test('fails when the engine never calls back', () => {
  const { onEnd } = startSpeech();
  jest.advanceTimersByTime(5000);

  expect(onEnd.mock.calls).toEqual([['failed']]);
});

test('fails when the engine reports an error', () => {
  const { engine, onEnd } = startSpeech();
  engine.failUtterance();

  expect(onEnd.mock.calls).toEqual([['failed']]);
});

test('reports a stop as aborted', () => {
  const { controller, onEnd } = startSpeech();
  controller.getState().stop();

  expect(onEnd.mock.calls).toEqual([['aborted']]);
});
