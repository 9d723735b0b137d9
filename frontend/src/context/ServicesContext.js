import { createContext, useContext } from 'react';

/** The services and phone parts that the entry hands in: see services/index.js and device/index.js. */
export const ServicesContext = createContext(null);

export const useServices = () => useContext(ServicesContext);
