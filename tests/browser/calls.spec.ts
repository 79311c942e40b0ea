import type { Chart } from '@ems/chart';
import { calls } from '../calls';
import { ChartEntry } from './chart-entry';
import { expectInConsole, factsOf, storedChart } from './chart-facts';
import { expect, test, type TabletPage } from './tablet-page';

test.use({ timezoneId: 'America/Chicago' });

const openChartId = (tablet: TabletPage) => /chart\/([\w-]+)/.exec(tablet.page.url())![1];

const { mvcDriver, mvcPassenger, ...singles } = calls;
const incidents: [string, Chart[]][] = [
  ...Object.entries(singles).map(([name, chart]): [string, Chart[]] => [name, [chart]]),
  ['twoPatientsAcrossTheClockChange', [mvcDriver, mvcPassenger]],
];

/** Each takes about a minute, so the others wait for `npm run test:release`. */
const everyRun = ['arrestRosc', 'refusalFall', 'cancelled'];

for (const [name, charts] of incidents) {
  const tag = everyRun.includes(name) ? [] : '@release';
  test(
    `${name} is charted offline, and the console shows every fact of it`,
    { tag },
    async ({ tablet, desk, server }) => {
      test.setTimeout(360_000);
      await tablet.browser.context.clock.setSystemTime(Date.parse(charts[0].inServiceAt!) + 60_000);
      await tablet.startShift();
      await tablet.browser.setOffline(true);

      const ids = [];
      for (const chart of charts) {
        const entry = new ChartEntry(tablet, chart);
        if (chart.history.copiedFrom) await entry.enterEarlierVisit();
        if (ids.length === 0) {
          await tablet.tap('New Chart');
        } else {
          await tablet.chartRow(chart.incidentNumber!).click();
          await tablet.goTo('Patient');
          await tablet.tap('Add another patient');
          await expect(tablet.button(/^Switch to/)).toBeVisible();
        }
        await entry.enterAll();
        ids.push(openChartId(tablet));
        await tablet.markComplete();
      }
      await tablet.browser.setOffline(false);
      await expect(tablet.heading(`Uploaded (${charts.length})`)).toBeVisible({ timeout: 60_000 });

      await desk.open('reviewer');
      for (const [position, chart] of charts.entries()) {
        const stored = await storedChart(server, ids[position]);
        expect(factsOf(stored)).toEqual(factsOf(chart));
        await expectInConsole(desk, stored);
      }
    },
  );
}
