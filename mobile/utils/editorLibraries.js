// What only the Editor and dragging need. Reach it through editorKit.js, which keeps it out of the launch.
export { readChecklist, readPlainLines } from '@tracker/rules/checklist';
export { Gesture, GestureDetector, GestureHandlerRootView } from 'react-native-gesture-handler';
