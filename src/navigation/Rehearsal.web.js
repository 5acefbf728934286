// A screen's first drawing costs twice a later one: its modules must run, and its styles be registered. So the busiest
// are drawn once while the app is idle, outside the page. That also reads their data into the cache.
import { Activity, Suspense, memo } from 'react';
import { createPortal } from 'react-dom';
import { ErrorBoundary } from '../components/ErrorBoundary.js';
import { RehearsalContext } from '../hooks/useRead.js';
import { ROUTES } from './routes.js';
import { StandIn } from './StandIn.js';

const NO_PARAMS = {};
const backstage = document.createElement('div');

const Understudy = ({ route }) => <StandIn screen={route.screen()} params={NO_PARAMS} />;

export const Rehearsal = memo(function Rehearsal() {
  const rehearsed = Object.entries(ROUTES).filter(([, route]) => route.isRehearsed);
  return createPortal(
    <RehearsalContext value>
      {rehearsed.map(([name, route]) => (
        <Activity key={name} mode="hidden">
          <ErrorBoundary>
            <Suspense>
              <Understudy route={route} />
            </Suspense>
          </ErrorBoundary>
        </Activity>
      ))}
    </RehearsalContext>,
    backstage,
  );
});
