import { createStore } from 'zustand';

const NOTICE_DURATION_MS = 15000;
const SUCCESS_DURATION_MS = 5000;

/** One transient message at a time, translated when rendered. `options` is `{ values?, isSuccess? }`. */
export const createNoticeStore = () => {
  let dismissTimeout;

  return createStore((set, get) => ({
    notice: null,
    showNotice: (messageKey, options) => {
      clearTimeout(dismissTimeout);
      dismissTimeout = setTimeout(get().dismissNotice, options?.isSuccess ? SUCCESS_DURATION_MS : NOTICE_DURATION_MS);
      set({ notice: { messageKey, ...options } });
    },
    dismissNotice: () => {
      clearTimeout(dismissTimeout);
      set({ notice: null });
    },
  }));
};
