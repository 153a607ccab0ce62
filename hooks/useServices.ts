import { createContext, useContext } from 'react';
import type { Services } from '@/startup/services';

export const ServicesContext = createContext<Services | null>(null);

export function useServices(): Services {
  const services = useContext(ServicesContext);
  if (!services) throw new Error('useServices needs the app root above it');
  return services;
}
