import { createContext, useContext } from 'react';
import { useStore } from 'zustand';

/** Holds what `openEditor` gave. */
export const EditorContext = createContext(null);

export const useEditor = () => useContext(EditorContext);

export const useEditorState = (selector) => useStore(useEditor().store, selector);
