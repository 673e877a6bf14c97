import { registerRootComponent } from 'expo';
import App from '#/App';
import { respond } from '#/stores/reminders/respond';
import '#/utils/platform/listTiming';
import { onBackgroundResponse } from '#/utils/platform/notifications/notificationTask';

onBackgroundResponse((response) => respond(response));
registerRootComponent(App);
