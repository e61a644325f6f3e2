import { useEffect, useState } from 'react';

/** False until the caller's first frame is drawn. It defers an effect that would load a library during the launch. */
export const useHasLaunched = () => {
  const [hasLaunched, setHasLaunched] = useState(false);

  useEffect(() => {
    const timeout = setTimeout(() => setHasLaunched(true));
    return () => clearTimeout(timeout);
  }, []);

  return hasLaunched;
};
