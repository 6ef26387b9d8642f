import { feedPoseWorker } from './feedPoseWorker';

function setUp() {
  const worker = { postMessage: jest.fn(), terminate: jest.fn() };
  const [onFrame, onFailed] = [jest.fn(), jest.fn()];
  const feed = feedPoseWorker(worker, onFrame, onFailed);
  return {
    worker,
    onFrame,
    onFailed,
    stop: feed.stop,
    say: (data) => worker.onmessage?.({ data }),
    sentTimes: () => worker.postMessage.mock.calls.map(([{ tMs }]) => tMs),
    offer(tMs) {
      const image = { close: jest.fn() };
      feed.offer({ image, tMs });
      return image;
    },
  };
}

const answer = (tMs) => ({ type: 'frame', frame: { tMs, points: [] }, aspect: 0.75, workMs: 25 });

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test('each picture goes to the worker at once, and its answers are passed on', () => {
  const { offer, say, sentTimes, onFrame, onFailed } = setUp();
  say({ type: 'ready' });
  [0, 33].forEach(offer);
  expect(sentTimes()).toEqual([0, 33]);

  say(answer(33));
  jest.advanceTimersByTime(60_000);
  expect(onFrame.mock.calls).toEqual([
    [{ frame: { tMs: 33, points: [] }, aspect: 0.75, workMs: 25, xnnpack: true }],
  ]);
  expect(onFailed).not.toHaveBeenCalled();
});

test('a silent worker gets a second of pictures, and no more until it answers', () => {
  const { offer, say, sentTimes } = setUp();
  say({ type: 'ready' });
  const images = Array.from({ length: 100 }, (_, tMs) => offer(tMs));
  expect(sentTimes()).toHaveLength(30);
  expect(images.filter(({ close }) => close.mock.calls.length)).toHaveLength(70);

  say(answer(0));
  offer(100);
  expect(sentTimes().at(-1)).toBe(100);
});

test('a worker may take as long as it needs to load', () => {
  const { offer, say, sentTimes, onFailed } = setUp();
  const early = offer(0);
  jest.advanceTimersByTime(600_000);
  say({ type: 'ready' });
  offer(33);
  expect(early.close).toHaveBeenCalled();
  expect(sentTimes()).toEqual([33]);
  expect(onFailed).not.toHaveBeenCalled();
});

test('a worker that stops answering is ended and reported', () => {
  const { offer, say, worker, onFailed } = setUp();
  say({ type: 'ready' });
  offer(0);
  jest.advanceTimersByTime(60_000);
  expect(onFailed.mock.calls).toEqual([['The pose worker stopped answering.']]);
  expect(worker.terminate).toHaveBeenCalled();
});

test('after stopping, pictures are closed and nothing more is reported', () => {
  const { offer, say, stop, onFrame, onFailed } = setUp();
  say({ type: 'ready' });
  offer(0);
  stop();
  const late = offer(66);
  say(answer(0));
  jest.advanceTimersByTime(60_000);
  expect(late.close).toHaveBeenCalled();
  expect(onFrame).not.toHaveBeenCalled();
  expect(onFailed).not.toHaveBeenCalled();
});
