import { checkChart, formatClock, newChart, sentChartSchema, toInstant } from '@ems/chart';
import { credentialsSchema, type Device } from '@ems/device';
import { ExpoRoot } from 'expo-router';
import { startTransition, useEffect, useState } from 'react';
import { useForm } from 'react-hook-form';
import { Animated, KeyboardAvoidingView, ScrollView, SectionList } from 'react-native';
import { TextInput } from 'react-native-paper';
import { z } from 'zod';
import { ChartList } from '../chart-list/ChartList';
import { ChartEditor } from '../editor/ChartEditor';
import { Keypad } from '../keypad/Keypad';
import { KeypadLayout } from '../keypad/KeypadLayout';
import { Key } from '../kit/Key';
import { Pane } from '../kit/Pane';
import { Screen } from '../kit/Screen';
import { Text } from '../kit/Text';
import { showFailure } from '../kit/toast';
import { LiveView } from '../live/LiveView';
import { Timeline } from '../live/Timeline';
import { LockScreen } from '../lock/LockScreen';
import { ShorthandLine } from '../shorthand/ShorthandLine';

// A module runs when it is first used, and naming it here uses it. Each step is a task of its own,
// so that a digit typed meanwhile waits for one step at most.

type Step = () => unknown;

/** Returns the function that stops it. */
function runInTurn(steps: readonly Step[], startInMs = 0): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;
  const schedule = ([step, ...rest]: readonly Step[], pauseMs: number): void => {
    if (!step) return;
    timer = setTimeout(() => {
      step();
      schedule(rest, 0);
    }, pauseMs);
  };
  schedule(steps, startInMs);
  return () => clearTimeout(timer);
}

/** While the database opens. */
export function warmUpPinPad(): () => void {
  return runInTurn([
    () => [Key, Text, Keypad],
    () => [ScrollView, KeyboardAvoidingView, Screen, Pane, KeypadLayout, LockScreen],
  ]);
}

const FRAME_MS = 16;

/** Readies what lies behind the first screen, once that is drawn. True when the router may mount. */
export function useWarmUp(device: Device): boolean {
  const [isRouterDue, setRouterDue] = useState(false);
  useEffect(() => {
    const steps = [
      () => z,
      () => formatClock,
      () => SectionList,
      () => Animated,
      () => ExpoRoot,
      () => startTransition(() => setRouterDue(true)),
      () => ChartList,
      () => sentChartSchema,
      () => credentialsSchema,
      () => device.catchUp().catch(showFailure),
    ];
    return runInTurn(steps, FRAME_MS);
  }, [device]);
  return isRouterDue;
}

function checkBlankChart(): void {
  const nobody = { id: '', agencyId: '', authorId: '' };
  const blank = newChart(nobody, { now: toInstant(0, 0), lookUp: () => undefined });
  checkChart({ ...blank, narrative: '.', vitals: [{ id: '' }] }, { requiredFields: [] }, 0);
}

const GLANCE_MS = 150;

/** While the crew looks at the Chart List. */
export function warmUpChart(): () => void {
  return runInTurn(
    [
      () => TextInput,
      checkBlankChart,
      () => [ChartEditor, LiveView, Timeline, ShorthandLine],
      () => useForm,
    ],
    GLANCE_MS,
  );
}
