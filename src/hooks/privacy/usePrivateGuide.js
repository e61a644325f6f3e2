import { useNavigation, useRoute } from '@react-navigation/native';
import { useEffect } from 'react';
import { useServices } from '../../context/ServicesContext';
import { useSilenceLock } from '../useSilenceLock';

/**
 * While the player shows a private guide, nothing sounds unasked and no error is logged. The screens that led to it are closed,
 * because they hold the query or the answers that found it.
 */
export const usePrivateGuide = ({ isPrivate = false }) => {
  const { errorLog } = useServices();
  const navigation = useNavigation();
  const { key: routeKey } = useRoute();
  useSilenceLock(isPrivate);

  useEffect(() => (isPrivate ? errorLog.suspendRecording() : undefined), [errorLog, isPrivate]);

  useEffect(() => {
    if (!isPrivate) return;
    const state = navigation.getState();
    const routeIndex = state.routes.findIndex(({ key }) => key === routeKey);
    const routes = state.routes.filter((_route, index) => index === 0 || index >= routeIndex);
    if (routes.length < state.routes.length) navigation.reset({ ...state, routes, index: routes.length - 1 });
  }, [isPrivate, navigation, routeKey]);
};
