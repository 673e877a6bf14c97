import { registerRootComponent } from 'expo';
import App from '#/App';
import { respond } from '#/stores/reminders/respond';
import '#/utils/listTiming';
import { onBackgroundResponse } from '#/utils/notificationTask';

onBackgroundResponse((response) => respond(response));
registerRootComponent(App);
