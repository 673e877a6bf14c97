// A module runs when it is first used. These are loaded behind the first screen, or they would run in the first tick.
import '@tracker/rules/stamps';
import '@tracker/rules/tracking/entries';
import '@tracker/rules/tracking/fitting';
import '@tracker/rules/tracking/loggedTicks';
import '@tracker/rules/tracking/notes';
import '@tracker/rules/tracking/participation';
import '@tracker/rules/tracking/runs';
import '@tracker/rules/tracking/ticks';
import 'react-native-uuid';
import '#/stores/attempt';
import '#/stores/sync/describeWrite';
import '#/utils/doubleTaps';
import '#/utils/platform/haptics';
import '#/utils/platform/tapGuard';
import './logging';
import './milestones';
import './ticking';
