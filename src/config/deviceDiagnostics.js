export const DIAGNOSTIC_CHECK_IDS = ['voice', 'sound', 'torch', 'location'];
