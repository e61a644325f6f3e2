import { useState } from 'react';
import { createStores } from '../stores/createStores';
import { useServices } from './ServicesContext';
import { StoresContext } from './StoresContext';

const StoresProvider = ({ database, children }) => {
  const services = useServices();
  const [stores] = useState(() => createStores(services, database));

  return <StoresContext value={stores}>{children}</StoresContext>;
};

export default StoresProvider;
