import 'src/config/zod';

import {registerRootComponent} from 'expo';
import {createElement} from 'react';
import {App} from 'src/App';
import {loadIconFont} from 'src/components/ui/Icon';
import {services} from 'src/services';
import {followClockSetting} from 'src/services/clockSetting';
import {logUncaughtErrors} from 'src/services/uncaughtErrors';
import {createRuntime} from 'src/sync/runtime';

logUncaughtErrors();
followClockSetting();
loadIconFont();

// Outside React, so that it runs on while Android keeps only the service alive.
const runtime = createRuntime(services);

registerRootComponent(() => createElement(App, {runtime}));
