/** Resolves to null without the location permission. Never prompts or rejects. */
export const readLastKnownPosition = async ({ errorLog, location, permissions }) => {
  try {
    const { isGranted } = await permissions.getPermission('location');
    return isGranted ? await location.getLastKnownPosition() : null;
  } catch (error) {
    errorLog.recordError('location.getLastKnownPosition', error);
    return null;
  }
};
