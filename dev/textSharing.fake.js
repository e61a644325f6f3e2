export const createFakeTextSharingService = () => {
  const sharedTexts = [];

  return { shareText: async (text) => void sharedTexts.push(text), sharedTexts };
};
