import './phone-behavior.css';

import { startApp } from '@uptime/mobile/src/start-app';
import { Appearance } from 'react-native';

import { ignoreClicksAfterDrags } from './drag-clicks';
import { createLiveServices } from './live-services';
import { mountPanel } from './panel/panel';
import { createScenarioServices } from './scenario-services';

// react-native-web lacks this function, and a browser has no native views to apply it to.
Appearance.setColorScheme = () => {};
ignoreClicksAfterDrags();

const scenarioName = new URLSearchParams(location.search).get('scenario');

if (scenarioName === null) {
  const { services, fakes } = createLiveServices();
  mountPanel(fakes);
  startApp(services);
} else {
  void createScenarioServices(scenarioName).then((services) => {
    mountPanel(services);
    startApp(services);
  });
}
