import { App } from '../App';
import type { Services } from '../src/services/types';

/** The root component of both dev entry points. */
export function DevApp({ services }: { services: Services }) {
  return <App services={services} />;
}
