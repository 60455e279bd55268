import { QueryClientProvider } from '@tanstack/react-query';
import { type PropsWithChildren, type ReactNode, useEffect, useState } from 'react';
import { useErrorBoundary } from 'react-error-boundary';
import { useStore } from 'zustand';
import { ServicesContext } from './context';
import { screenPlatform } from './screenPlatform';
import { type Services, startServices } from './services';
import { processStore } from './store';

// Android remounts the app with each new activity while JavaScript lives on.
let starting: Promise<Services> | null = null;

function Started({ services, children }: PropsWithChildren<{ services: Services }>) {
  const damage = useStore(services.database.damage);
  if (damage) throw damage;
  return (
    <ServicesContext value={services}>
      <QueryClientProvider client={services.queryClient}>{children}</QueryClientProvider>
    </ServicesContext>
  );
}

/** Hands a store that cannot be used to the error boundary above. */
export function ServicesProvider({ waiting, children }: PropsWithChildren<{ waiting: ReactNode }>) {
  const [services, setServices] = useState<Services | null>(null);
  const { showBoundary } = useErrorBoundary();

  useEffect(() => {
    starting ??= processStore().then((store) => startServices(store, screenPlatform));
    starting.then(setServices, (error: unknown) => {
      starting = null;
      showBoundary(error);
    });
  }, [showBoundary]);

  return services ? <Started services={services}>{children}</Started> : waiting;
}
