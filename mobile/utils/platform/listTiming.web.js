import { InteractionManager } from 'react-native';

// Lists draw further rows through this, by default when the browser says it is idle. After a scroll Chromium
// may not say so for seconds, which leaves them blank. With a deadline, a timer is used instead.
InteractionManager.setDeadline(8);
