import { useEffect, useEffectEvent } from 'react';
import { useServices } from '../../context/ServicesContext';
import { useCovertGuide } from './useCovertGuide';
import { useRouteFilter } from './useRouteFilter';

/**
 * While the player shows a private guide, no error is logged. The screens that led to it are closed,
 * because they hold the query or the answers that found it.
 */
export const usePrivateGuide = (player) => {
  const { isPrivate } = player.guide;
  const { errorLog } = useServices();
  const filterRoutes = useRouteFilter();
  const closePreviousScreens = useEffectEvent(() => filterRoutes((index, guideIndex) => index === 0 || index >= guideIndex));
  useCovertGuide(player);

  useEffect(() => (isPrivate ? errorLog.suspendRecording() : undefined), [errorLog, isPrivate]);

  useEffect(() => {
    if (isPrivate) closePreviousScreens();
  }, [isPrivate]);
};
