import { act, renderHook } from '@testing-library/react-native';
import { createEmitter } from '../../dev/createEmitter';
import { ServicesContext } from '../context/ServicesContext';
import { useAsyncResult } from './useAsyncResult';

const TIMEOUT_MS = 1000;
const LOAD_ERROR = new Error('load failed');

let errorLog;
let requests;

const createLoad = () => (signal) => new Promise((resolve, reject) => requests.push({ signal, resolve, reject }));
const resolveRequest = (index, data) => act(async () => requests[index].resolve(data));
const rejectRequest = (index) => act(async () => requests[index].reject(LOAD_ERROR));
const exceedTimeout = () => act(() => jest.advanceTimersByTimeAsync(TIMEOUT_MS));

const renderResult = (initialOptions) => {
  const initialProps = { load: createLoad(), ...initialOptions };
  const { result, rerender, unmount } = renderHook(({ load, ...options }) => useAsyncResult('test.load', load, options), {
    initialProps,
    wrapper: ({ children }) => <ServicesContext value={{ errorLog }}>{children}</ServicesContext>,
  });
  return { result, unmount, changeProps: (changes) => rerender({ ...initialProps, ...changes }) };
};

beforeEach(() => {
  jest.useFakeTimers();
  errorLog = { recordError: jest.fn() };
  requests = [];
});

test('is loading until the first response', () => {
  expect(renderResult().result.current).toMatchObject({ data: undefined, hasFailed: false, isLoading: true });
});

test('returns the response', async () => {
  const { result } = renderResult();
  await resolveRequest(0, 'first');

  expect(result.current).toMatchObject({ data: 'first', hasFailed: false, isLoading: false });
});

test('logs a rejection under source', async () => {
  renderResult();
  await rejectRequest(0);

  expect(errorLog.recordError.mock.calls).toEqual([['test.load', LOAD_ERROR]]);
});

describe.each([
  ['a change of load', ({ changeProps }) => changeProps({ load: createLoad() })],
  ['a change of reloadKey', ({ changeProps }) => changeProps({ reloadKey: 1 })],
  ['retryLoad', ({ result }) => act(() => result.current.retryLoad())],
])('after %s', (_title, restartLoad) => {
  test('keeps the last data while loading', async () => {
    const hook = renderResult();
    await resolveRequest(0, 'first');
    restartLoad(hook);

    expect(hook.result.current).toMatchObject({ data: 'first', isLoading: true });
  });

  test.each([
    ['response', resolveRequest],
    ['rejection', rejectRequest],
  ])('discards a stale %s', async (_outcome, settleRequest) => {
    const hook = renderResult();
    restartLoad(hook);
    await resolveRequest(1, 'second');
    await settleRequest(0, 'first');

    expect(hook.result.current).toMatchObject({ data: 'second', hasFailed: false, isLoading: false });
  });
});

test('keeps the last data when a refresh fails', async () => {
  const { subscribe, emit } = createEmitter();
  const { result } = renderResult({ subscribe });
  await resolveRequest(0, 'first');
  emit();
  await rejectRequest(1);

  expect(result.current).toMatchObject({ data: 'first', error: LOAD_ERROR, hasFailed: true });
});

test('fails after timeoutMs', async () => {
  const { result } = renderResult({ timeoutMs: TIMEOUT_MS });
  await exceedTimeout();

  expect(result.current).toMatchObject({ error: { name: 'TimeoutError' }, hasFailed: true, isLoading: false });
});

test('a response after timeoutMs replaces the failure', async () => {
  const { result } = renderResult({ timeoutMs: TIMEOUT_MS });
  await exceedTimeout();
  await resolveRequest(0, 'late');

  expect(result.current).toMatchObject({ data: 'late', error: undefined, hasFailed: false });
});

test('aborts the signal on unmount', () => {
  renderResult().unmount();

  expect(requests[0].signal.aborted).toBe(true);
});

test('unsubscribes on unmount', () => {
  const { subscribe, emit } = createEmitter();
  renderResult({ subscribe }).unmount();
  emit();

  expect(requests).toHaveLength(1);
});
