import { createNoticeStore } from './noticeStore';

beforeEach(() => jest.useFakeTimers());

test.each([
  { isSuccess: true, expectedDurationMs: 5000 },
  { isSuccess: false, expectedDurationMs: 15000 },
])('a notice with isSuccess $isSuccess lasts $expectedDurationMs ms', ({ isSuccess, expectedDurationMs }) => {
  const store = createNoticeStore();
  store.getState().showNotice('userData.deleted', { isSuccess });

  jest.advanceTimersByTime(expectedDurationMs - 1);
  expect(store.getState().notice).not.toBeNull();

  jest.advanceTimersByTime(1);
  expect(store.getState().notice).toBeNull();
});
