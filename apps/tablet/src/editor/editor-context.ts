import type { Answer, CallEvent, Chart, Path, SectionId } from '@ems/chart';
import type { OpenChart, OpenChartSnapshot } from '@ems/device';
import { createContext, useContext, useSyncExternalStore } from 'react';
import { ref, subscribe } from 'valtio';
import { dismissToast } from '../kit/toast';

/** `sections` is the rail as a list, which only a phone shows alone. */
export type EditorView = 'live' | 'arrest' | 'sections' | SectionId;

/** Where the crew is in the chart. A valtio proxy. */
export interface EditorPlace {
  view: EditorView;
  /** The field that a finding jumped to. */
  soughtPath?: Path;
  /** A missing answer becomes an error only once the crew has tried to finish. */
  hasReviewed: boolean;
  /** Validation Review is open, so a form that it led to goes back to it. */
  isReviewing?: boolean;
  /** The timeline's call time that is being corrected, or its treatment that is being repeated. */
  takenUp?: CallEvent;
}

export interface Editor {
  open: OpenChart;
  place: EditorPlace;
  /** What a new row's form starts with, by the row's id. Patient data stays out of the address. */
  presets: Map<string, Record<string, Answer | undefined>>;
  /** The incident's other charts, as they were when this one was opened. */
  linked: readonly Chart[];
}

export const EditorContext = createContext<Editor | undefined>(undefined);

export function useEditor(): Editor {
  const editor = useContext(EditorContext);
  if (!editor) throw new Error('No chart is open');
  return editor;
}

export function show(place: EditorPlace, view: EditorView, soughtPath?: Path): void {
  // An Undo belongs with the field that it would change.
  dismissToast();
  place.view = view;
  place.soughtPath = soughtPath;
  place.takenUp = undefined;
}

export function takeUp(place: EditorPlace, event: CallEvent | undefined): void {
  place.takenUp = event && ref(event);
}

/** Renders again only when the selected value changes, so a keystroke redraws one field. */
export function useChart<T>(select: (snapshot: OpenChartSnapshot) => T): T {
  const { open } = useEditor();
  return useSyncExternalStore(open.subscribe, () => select(open.snapshot()));
}

export function usePlace<T>(select: (place: EditorPlace) => T): T {
  const { place } = useEditor();
  return useSyncExternalStore(
    (listener) => subscribe(place, listener, true),
    () => select(place),
  );
}
