import { answerNewest } from './answerNewest';

const ANSWER_MS = 100;

function setUp() {
  const answered = [];
  const listener = answerNewest(({ tMs }) => {
    answered.push(tMs);
    return new Promise((resolve) => setTimeout(resolve, ANSWER_MS));
  });
  function offer(tMs) {
    const image = { close: jest.fn() };
    listener({ image, tMs });
    return image;
  }
  return { answered, offer };
}

const closings = (images) => images.map(({ close }) => close.mock.calls.length);

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test('of the pictures that queued up, only the newest is answered, and once', async () => {
  const { answered, offer } = setUp();
  const images = [0, 33, 66].map(offer);
  await jest.runAllTimersAsync();
  expect(answered).toEqual([66]);
  expect(closings(images)).toEqual([1, 1, 0]);

  offer(100);
  await jest.runAllTimersAsync();
  expect(answered).toEqual([66, 100]);
});

test('a picture that arrives during an answer waits for its end', async () => {
  const { answered, offer } = setUp();
  const first = offer(0);
  await jest.advanceTimersByTimeAsync(ANSWER_MS / 4);
  const later = [33, 66].map(offer);
  await jest.advanceTimersByTimeAsync(ANSWER_MS / 2);
  expect(answered).toEqual([0]);

  await jest.advanceTimersByTimeAsync(ANSWER_MS / 2);
  expect(answered).toEqual([0, 66]);
  expect(closings([first, ...later])).toEqual([0, 1, 0]);
});
