import { useEffect, type ReactElement, type ReactNode } from 'react';
import { platformServices, type Launch, type Services } from '@/modules/platform';
import { requiredContext } from './requiredContext';

const [ServicesContext, useServices] = requiredContext<Services>('ServicesProvider');

export { useServices, type Launch, type Services };

interface Props {
  readonly services?: Services;
  readonly children: ReactNode;
}

export function ServicesProvider({ services = platformServices, children }: Props): ReactElement {
  useEffect(() => {
    services.sweepTemporaryFiles();
  }, [services]);
  return <ServicesContext value={services}>{children}</ServicesContext>;
}
