import { StyleSheet } from 'react-native';
import { createStore, useStore } from 'zustand';
import BackCamera from './BackCamera';

const CLOSED_STATE = { isOpen: false, isLit: false, onError: null };

/** expo-camera drives the torch only through a running camera, which needs the camera permission. A missing torch raises no error. */
export const createTorchService = () => {
  const sessionStore = createStore(() => CLOSED_STATE);

  const HostView = () => {
    const { isOpen, isLit, onError } = useStore(sessionStore);
    return isOpen ? <BackCamera aria-hidden isTorchOn={isLit} onError={onError} style={styles.camera} /> : null;
  };

  return {
    /** Mount once, behind the screens. It runs the camera only while a session is open. */
    HostView,
    /** Starts unlit. `onError(error)` is called if the camera cannot start. */
    openSession: (onError) => sessionStore.setState({ isOpen: true, isLit: false, onError }),
    setIsLit: (isLit) => sessionStore.setState({ isLit }),
    closeSession: () => sessionStore.setState(CLOSED_STATE),
  };
};

const styles = StyleSheet.create({
  // Android creates no preview surface for a view of size 0.
  camera: { height: 1, position: 'absolute', width: 1 },
});
