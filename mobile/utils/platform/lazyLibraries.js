// What only the Editor, dragging, the export and the import need. Reach it through lazyKit.js, which keeps it
// out of the launch.
export { startArchive } from '@tracker/rules/transfer/archive';
export { readChecklist, readPlainLines } from '@tracker/rules/editor/paste/readPaste';
export { openImport, readImport } from '@tracker/rules/transfer/readImport';
export { Gesture, GestureDetector, GestureHandlerRootView } from 'react-native-gesture-handler';
