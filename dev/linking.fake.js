export const createFakeLinkingService = () => {
  const dialledNumbers = [];
  const composedMessages = [];
  const mapQueries = [];
  const openedUrls = [];
  let isFailing = false;
  let hasPrompt = false;
  let resolvePrompt = null;

  const waitForConfirmation = () =>
    new Promise((resolve) => {
      resolvePrompt = resolve;
    });

  const recordRequest = async (requests, request) => {
    if (isFailing) throw new Error('The system did not open the URL');
    if (!hasPrompt || (await waitForConfirmation())) requests.push(request);
  };

  return {
    dialNumber: (phoneNumber) => recordRequest(dialledNumbers, phoneNumber),
    composeSms: (message) => recordRequest(composedMessages, message),
    searchMap: (query) => recordRequest(mapQueries, query),
    openUrl: (url) => recordRequest(openedUrls, url),
    dialledNumbers,
    composedMessages,
    mapQueries,
    openedUrls,
    setIsFailing: (value) => {
      isFailing = value;
    },
    /** Simulates the iOS confirmation: a request stays pending until `answerPrompt`, and resolves with either answer. */
    setHasPrompt: (value) => {
      hasPrompt = value;
    },
    answerPrompt: (isConfirmed) => resolvePrompt(isConfirmed),
  };
};
