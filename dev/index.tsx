// Defines `location` on the phone, from the URL that served the bundle.
import '@expo/metro-runtime';
import '../global.css';

import { registerRootComponent } from 'expo';
import type { ReactElement } from 'react';
import { create } from 'zustand';

import { AppRoot } from '@/app/app-root';
import { AppThemeProvider } from '@/components/ui/app-theme-provider';
import { DevMenu } from '@/dev/dev-menu';
import { realApiServices } from '@/dev/dev-services';
import { createScenarioServices, type FakeServices, type Scenario } from '@/dev/scenario';
import { ServicesContext } from '@/hooks/use-services';
import type { Services } from '@/lib/services';

declare global {
  /** Relaunches the app on fakes. The screenshot script calls it in the browser. */
  var loadScenario: (scenario: Scenario) => Promise<void>;
  /** The fakes of the last loadScenario call. */
  var fakeServices: FakeServices;
}

const useLaunchStore = create(() => ({ services: realApiServices, launchCount: 0 }));

function relaunchApp(services: Services): void {
  if (services === useLaunchStore.getState().services) return;
  useLaunchStore.setState(({ launchCount }) => ({ services, launchCount: launchCount + 1 }));
}

globalThis.loadScenario = async (scenario) => {
  globalThis.fakeServices = await createScenarioServices(scenario);
  relaunchApp(globalThis.fakeServices);
};

function DevRoot(): ReactElement {
  const { services, launchCount } = useLaunchStore();

  return (
    <AppThemeProvider colorScheme="light">
      <AppRoot key={launchCount} services={services} />
      {services !== globalThis.fakeServices && (
        <ServicesContext value={services}>
          <DevMenu onChangeServices={relaunchApp} />
        </ServicesContext>
      )}
    </AppThemeProvider>
  );
}

registerRootComponent(DevRoot);
