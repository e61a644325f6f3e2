const createHexDigit = () => Math.floor(Math.random() * 16).toString(16);

/** Hermes has no `crypto` global. */
export const createFakeUuidService = () => ({ createUuid: () => 'xxxxxxxx-xxxx-4xxx-8xxx-xxxxxxxxxxxx'.replaceAll('x', createHexDigit) });
