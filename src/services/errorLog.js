const MAX_ENTRY_COUNT = 50;

export const createErrorLogService = ({ clock }) => {
  let entries = [];

  return {
    /** `source` is a literal that names the failed operation, such as 'speech.stop'. Never throws. */
    recordError: (source, error) => {
      entries = [...entries, { time: clock.getCurrentTime(), source, name: error?.name }].slice(-MAX_ENTRY_COUNT);
    },
    listEntries: () => entries,
  };
};
