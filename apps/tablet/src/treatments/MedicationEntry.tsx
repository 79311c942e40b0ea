import { enteredValue, fields, formatAnswer, isQualified, wasteUnit, type Row } from '@ems/chart';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useChart } from '../editor/editor-context';
import { readInput } from '../entries/entry-input';
import { EntryField, EntryMore } from '../entries/EntryField';
import { EntryHeading, EntryScreen, SaveFooter } from '../entries/EntryScreen';
import { useEntry } from '../entries/use-entry';
import { useNumberEntry } from '../entries/use-number-entry';
import { KeypadLayout } from '../keypad/KeypadLayout';
import { layout } from '../kit/layout';
import { Pane } from '../kit/Pane';
import { ErrorText } from '../kit/Status';
import { useScreenSize } from '../kit/theme';
import { useSticky } from '../kit/use-sticky';
import { useDeviceState } from '../shell/device-context';
import { Concentrations, DoseReadBack } from './dose-aids';
import { Performer, Withheld } from './shared-questions';

const declared = fields.medications;
const { code, dose, unit, route, givenAt, response, wasted, notes } = declared;
const details = [
  declared.mgPerMl,
  declared.overMinutes,
  declared.stoppedAt,
  declared.complications,
];
const onlyIfGiven = [dose, unit, route, response, wasted, ...details];

export function MedicationEntry(): ReactNode {
  const authorId = useChart(({ chart }) => chart.authorId);
  const entry = useEntry('medications', () => ({ performerId: authorId }));
  const row = readInput('medications', entry.input).row as Row<'medications'>;
  const drug = useDeviceState().catalog.lookUp('medication', String(enteredValue(row.code)));
  const isGiven = !isQualified(row.code);
  const hasWaste = drug?.controlled === true;

  const { tile, keypad, errors } = useNumberEntry(entry, hasWaste ? [dose, wasted] : [dose]);
  // A docked keypad would leave a phone no room for the other questions.
  // Turning the phone must not dock it, which would take away a dose that is half typed.
  const isDocked = !useSticky(useScreenSize() === 'phone') && isGiven;
  const title = isGiven ? 'Medication given' : 'Medication withheld';
  const questions = (
    <Pane>
      <EntryHeading title={title} entry={entry} />
      <EntryField entry={entry} of={code} />
      <Concentrations row={row} onPick={(picked) => entry.set(code.key, picked)} />
      {isGiven && (
        <>
          {!isDocked && <EntryField entry={entry} of={dose} />}
          <EntryField entry={entry} of={unit} />
          {!isDocked && <DoseReadBack row={row} />}
          <EntryField entry={entry} of={route} />
          {!isDocked && hasWaste && <EntryField entry={entry} of={wasted} />}
          <EntryField entry={entry} of={response} />
        </>
      )}
      <EntryField entry={entry} of={givenAt} />
      <Performer entry={entry} group="medications" />
      <Withheld entry={entry} group="medications" clears={onlyIfGiven} />
      <EntryMore
        entry={entry}
        of={isGiven ? [...details, ...(hasWaste ? [] : [wasted]), notes] : [notes]}
      />
    </Pane>
  );
  const dock = (
    <>
      <ErrorText message={errors[0]} />
      <DoseReadBack row={row} />
      <View style={layout.line}>
        {tile(dose, { unit: formatAnswer(unit, row.unit, {}) })}
        {hasWaste && tile(wasted, { unit: formatAnswer(unit, wasteUnit(row), {}) })}
      </View>
      {keypad}
    </>
  );
  return (
    <EntryScreen title={title} entry={entry}>
      <KeypadLayout dock={isDocked && dock}>{questions}</KeypadLayout>
      {!isDocked && <SaveFooter entry={entry} />}
    </EntryScreen>
  );
}
