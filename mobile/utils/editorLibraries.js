// What only the Editor, dragging, the export and the import need. Reach it through editorKit.js, which keeps it
// out of the launch.
export { startArchive } from '@tracker/rules/archive';
export { readChecklist, readPlainLines } from '@tracker/rules/checklist';
export { readImport } from '@tracker/rules/importing';
export { Gesture, GestureDetector, GestureHandlerRootView } from 'react-native-gesture-handler';
