import { isResuscitating } from '@ems/chart';
import type { ChartCommands } from '@ems/device';
import { router } from 'expo-router';
import { proxy } from 'valtio';
import { showFailure } from '../kit/toast';
import { readLinkedCharts } from '../patients/read-chart';
import { useDevice } from '../shell/device-context';
import type { Editor, EditorPlace } from './editor-context';

/** The caller closes its chart. */
export async function openEditor(charts: ChartCommands, id: string): Promise<Editor> {
  const open = await charts.open(id);
  const { chart, isEditable } = open.snapshot();
  const view = isEditable && isResuscitating(chart) ? 'arrest' : 'live';
  return {
    open,
    linked: await readLinkedCharts(charts, chart),
    place: proxy<EditorPlace>({ view, hasReviewed: false }),
    presets: new Map(),
  };
}

/** Charts that were read for a screen that is about to mount. Whoever deletes one closes it. */
export const readAhead = new Set<Editor>();

/** A second tap reads a chart that no screen comes for. */
const UNCLAIMED_MS = 1_000;

/** Reads the chart and then goes to it, so that no blank screen is drawn on the way. */
export function useOpenChart(): (id: string) => Promise<void> {
  const { charts } = useDevice();
  return (id) =>
    openEditor(charts, id).then((editor) => {
      readAhead.add(editor);
      router.navigate(`/chart/${id}`);
      setTimeout(() => {
        if (readAhead.delete(editor)) editor.open.close().catch(showFailure);
      }, UNCLAIMED_MS);
    }, showFailure);
}
