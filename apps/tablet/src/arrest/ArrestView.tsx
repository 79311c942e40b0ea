import {
  arrestEdits,
  arrestRhythms,
  doseConcerns,
  doseOffers,
  fields,
  formatClock,
  formatDose,
} from '@ems/chart';
import type { ArrestRole, ArrestTap } from '@ems/chart';
import { instantNow, type Option } from '@ems/device';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { show, useChart, useEditor } from '../editor/editor-context';
import { editWithUndo } from '../editor/edits';
import { Field } from '../fields/Field';
import { Key } from '../kit/Key';
import { Labelled } from '../kit/Labelled';
import { layout } from '../kit/layout';
import { Notice } from '../kit/Status';
import { tileWidth } from '../kit/tile-width';
import { LiveLayout } from '../live/LiveLayout';
import { MarkKey } from '../live/MarkKey';
import { Tiles } from '../live/Tiles';
import { useDevice, useDeviceState } from '../shell/device-context';
import { ArrestTimers } from './ArrestTimers';

const KEY_WIDTH = 104;

const rhythms = fields.firstArrestRhythm.choices.map(({ value, label }) => ({
  label,
  rhythm: Object.keys(arrestRhythms).find((code) => arrestRhythms[code] === value) ?? '',
}));

/** A cardiac arrest: two timers, and one tap for each thing that is done. */
export function ArrestView(): ReactNode {
  const { clock, newId } = useDevice();
  const { open, place } = useEditor();
  const { catalog } = useDeviceState();
  const chart = useChart((snapshot) => snapshot.chart);
  const isEditable = useChart((snapshot) => snapshot.isEditable);
  if (!isEditable) return <LiveLayout />;

  const itemsFor = (role: ArrestRole): Option[] =>
    catalog
      .options(role === 'epinephrine' ? 'medication' : 'intervention')
      .filter(({ arrestRole }) => arrestRole === role);
  const key = (label: string, tap: ArrestTap, isBig = true): ReactNode => (
    <Key
      once
      key={label}
      big={isBig}
      label={label}
      style={tileWidth(label, KEY_WIDTH)}
      onPress={() => {
        const now = instantNow(clock);
        editWithUndo(
          open,
          `${label} at ${formatClock(now)}`,
          ...arrestEdits(tap, open.snapshot().chart, { id: newId(), now }),
        );
      }}
    />
  );
  const [[cpr], [shock], [drug]] = [itemsFor('cpr'), itemsFor('shock'), itemsFor('epinephrine')];
  // Ordered by route, so that a key does not move once it has been used.
  const doses = drug ? doseOffers(drug, chart).sort((a, b) => a.route.localeCompare(b.route)) : [];
  return (
    <LiveLayout pinned={<ArrestTimers />}>
      <View style={layout.wrap}>
        {cpr && key('CPR', { kind: 'cpr', code: cpr.code })}
        {shock && key('Shock', { kind: 'shock', code: shock.code })}
        {key('ROSC', { kind: 'rosc' })}
      </View>
      {drug && (
        <Labelled label={drug.label}>
          {doseConcerns({ id: '', code: drug.code }, chart, catalog.lookUp).map((message) => (
            <Notice key={message} tone="red" message={message} />
          ))}
          <View style={layout.wrap}>
            {doses.map(({ dose, unit, route }) => {
              const given = { dose, unit, route };
              return key(`Epi ${formatDose({ id: '', ...given })}`, {
                kind: 'epinephrine',
                code: drug.code,
                given,
              });
            })}
            {doses.length === 0 &&
              key('Epi now, dose later', { kind: 'epinephrine', code: drug.code })}
          </View>
        </Labelled>
      )}
      <Labelled label="Rhythm">
        <View style={layout.wrap}>
          {rhythms.map(({ rhythm, label }) => key(label, { kind: 'rhythm', rhythm }, false))}
        </View>
      </Labelled>
      <Tiles isArrest group="medications" />
      <Tiles isArrest group="interventions" />
      <Labelled label="Airway">
        <View style={layout.wrap}>
          {itemsFor('airway').map(({ code, label }) => key(label, { kind: 'airway', code }, false))}
        </View>
      </Labelled>
      <View style={layout.wrap}>
        <MarkKey />
        {chart.cprStoppedAt === undefined && key('Resuscitation stopped', { kind: 'stop' })}
      </View>
      <Field of={fields.cprStoppedBecause} when={chart.cprStoppedAt !== undefined} />
      <Field of={fields.cardiacArrest} when />
      <Key icon="timeline" label="Leave arrest mode" onPress={() => show(place, 'live')} />
    </LiveLayout>
  );
}
