export const createFakeKeepAwakeService = () => {
  const activeTags = new Set();

  return {
    acquireLock: async (tag) => void activeTags.add(tag),
    releaseLock: async (tag) => void activeTags.delete(tag),
    activeTags,
  };
};
