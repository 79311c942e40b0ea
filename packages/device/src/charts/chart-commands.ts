import {
  applyEdit,
  linkEdit,
  newChart,
  nextPatientEdits,
  severalPatients,
  type Chart,
  type Edit,
} from '@ems/chart';
import { recordEvent } from '../audit/audit-log';
import type { ChartCommands } from '../commands';
import type { Parts } from '../parts';
import { Refusal } from '../refusal';
import type { AccountRecord } from '../session/account-record';
import { instantNow } from '../time/now';
import { findCallInProgress } from './call-in-progress';
import { insertChart, keyOf } from './chart-records';
import type { LiveChart } from './live-chart';
import { discardChart, NO_SUCH_CHART } from './status-flow';

async function createChart(
  parts: Parts,
  author: AccountRecord,
  isEmergency: boolean,
  firstEdits: (blank: Chart) => Edit[] = () => [],
): Promise<string> {
  const { accounts, gate, state } = parts;
  const { agencyId, userId, shift } = author;
  const id = parts.random.uuid();
  const context = { now: instantNow(parts.clock), lookUp: state.catalog.lookUp };
  const blank = newChart(
    {
      id,
      agencyId,
      authorId: userId,
      ...state.catalog.defaultsOf(shift?.unitId),
      crewIds: [...new Set([userId, ...(shift?.partnerIds ?? [])])],
      ...(shift?.unitId && { unitId: shift.unitId }),
      ...(isEmergency && { emergency: true }),
    },
    context,
  );
  const chart = firstEdits(blank).reduce((sofar, edit) => applyEdit(sofar, edit, context), blank);
  await parts.store.write(async (transaction) => {
    await insertChart(transaction, chart, parts.time.now());
    if (isEmergency) {
      const emergencyChartIds = [...(accounts.find(author)?.emergencyChartIds ?? []), id];
      await accounts.patch(transaction, author, { emergencyChartIds });
      await recordEvent(parts, transaction, { agencyId, userId, chartId: id, action: 'emergency' });
      if (gate.access === 'emergency') transaction.afterCommit(() => gate.admit(id));
    }
    await parts.chartList.follow(transaction, keyOf(chart));
  });
  return id;
}

export function chartCommands(parts: Parts): ChartCommands {
  const { gate, openCharts, store } = parts;

  // Stamps made with no chart open gather in one Draft, until someone next unlocks.
  let stampedDraft: Promise<string> | undefined;
  gate.reachChanged.listen(() => (stampedDraft = undefined));
  gate.locked.listen(() => (stampedDraft = undefined));

  async function holdChartToStamp(account: AccountRecord): Promise<LiveChart> {
    const { agencyId } = account;
    const open = openCharts.inUse().filter((chart) => chart.takesEdits);
    const chartId = open[open.length - 1]?.id;
    if (chartId !== undefined) return openCharts.hold({ agencyId, chartId });
    const isEmergency =
      gate.access === 'locked' ? gate.pinBarOf(account) !== undefined : gate.access === 'emergency';
    const findOrCreate = async (): Promise<string> =>
      (!isEmergency && (await findCallInProgress(parts, account))) ||
      createChart(parts, account, isEmergency);
    try {
      stampedDraft ??= findOrCreate();
      return await openCharts.hold({ agencyId, chartId: await stampedDraft });
    } catch (error) {
      stampedDraft = undefined;
      throw error;
    }
  }

  return {
    create: async () => createChart(parts, gate.requireUnlocked(), gate.access === 'emergency'),

    async addPatient(open) {
      const account = gate.requireUnlocked();
      if (open.snapshot().isEditable) open.edit(severalPatients);
      const first = open.snapshot().chart;
      const id = await createChart(parts, account, gate.access === 'emergency', () =>
        nextPatientEdits(first),
      );
      if (open.snapshot().isEditable) open.edit(linkEdit(open.snapshot().chart, id));
      return id;
    },

    async open(chartId) {
      const { agencyId, userId } = gate.requireUnlocked();
      const chart = await openCharts.hold({ agencyId, chartId });
      if (!chart.isReachable) {
        await chart.close();
        throw new Refusal(NO_SUCH_CHART);
      }
      if (chart.holders === 1) {
        const event = { agencyId, userId, chartId, action: 'view' } as const;
        store.writeInBackground((transaction) => recordEvent(parts, transaction, event));
      }
      return chart;
    },

    discard: async (chartId) =>
      discardChart(parts, { agencyId: gate.requireUnlocked().agencyId, chartId }),

    async noteDisclosure(chartId, action) {
      const { agencyId, userId } = gate.requireUnlocked();
      const event = { agencyId, userId, chartId, action };
      await store.write((transaction) => recordEvent(parts, transaction, event));
    },

    async markTime() {
      const row = { id: parts.random.uuid(), markedAt: instantNow(parts.clock) };
      const { account } = gate;
      if (!account || account.isRevoked) throw new Refusal('Sign in to mark a time');
      const chart = await holdChartToStamp(account);
      try {
        chart.apply({ type: 'putRow', group: 'marks', row });
        await chart.autosave.flush();
      } finally {
        await chart.close();
      }
    },

    mostUsed: (source) => parts.mostUsed.of(source),
  };
}
