// What only the Editor needs. Reach it through editorKit.js, which keeps it out of the launch.
export { readChecklist, readPlainLines } from '@tracker/rules/checklist';
export { Gesture, GestureDetector, GestureHandlerRootView } from 'react-native-gesture-handler';
