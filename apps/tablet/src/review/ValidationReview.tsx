import { isError, isExpected, type Issue } from '@ems/chart';
import { useEffect, type ReactNode } from 'react';
import { View } from 'react-native';
import { ChartScreen } from '../editor/ChartScreen';
import { useChart, useEditor } from '../editor/editor-context';
import { returnToEditor, useJump } from '../editor/navigation';
import { Unfinished } from '../entries/Unfinished';
import { Key } from '../kit/Key';
import { layout } from '../kit/layout';
import { Pane } from '../kit/Pane';
import { Footer } from '../kit/Screen';
import { Notice } from '../kit/Status';
import { Text } from '../kit/Text';
import { showFailure } from '../kit/toast';
import { useAction } from '../kit/use-action';
import { checkDraftIsCurrent } from '../narrative/redraft';
import { goToChartList } from '../shell/ScreenStack';
import { UnfinishedLine } from '../shorthand/line-form';
import { Finding, keyOfIssue } from './Finding';

export function ValidationReview(): ReactNode {
  const { open, place } = useEditor();
  const { chart, issues, unfinishedForms } = useChart((snapshot) => snapshot);
  const { run } = useAction(showFailure);
  const jumpTo = useJump();
  useEffect(() => {
    place.hasReviewed = true;
    place.soughtPath = undefined;
    place.isReviewing = true;
    open.recheck();
    return () => {
      place.isReviewing = false;
    };
  }, [open, place]);

  const errors = issues.filter(isError);
  // What may be wrong comes before what is only blank.
  const advice = [...checkDraftIsCurrent(chart), ...issues.filter((issue) => !isError(issue))].sort(
    (a, b) => Number(isExpected(a)) - Number(isExpected(b)),
  );
  // What is left in a form would never be uploaded, so it is finished or discarded first.
  const blockers = errors.length + Object.keys(unfinishedForms).length;
  const list = (name: string, among: Issue[]): ReactNode => (
    <View role="region" aria-label={name} style={layout.stack}>
      {among.map((issue) => (
        <Finding key={keyOfIssue(issue)} issue={issue} onPress={() => jumpTo(issue)} />
      ))}
    </View>
  );
  return (
    <ChartScreen onBack={() => returnToEditor(open.id)} backName="Back to chart">
      <Pane maxWidth={720}>
        <Text variant="heading">Validation Review</Text>
        {blockers === 0 && (
          <Notice
            tone="green"
            message="Nothing required is missing. Once complete, the chart uploads by itself."
          />
        )}
        <Unfinished />
        <UnfinishedLine />
        {errors.length > 0 && list('Errors', errors)}
        {advice.length > 0 && (
          <>
            <Text variant="heading">Advice</Text>
            <Text tone="softInk">None of this stops you from completing the chart.</Text>
            {list('Advice', advice)}
          </>
        )}
      </Pane>
      <Footer>
        {blockers > 0 && <Text tone="softInk">{blockers} to fix first</Text>}
        <Key
          big
          look="primary"
          label="Mark Complete"
          disabled={blockers > 0}
          onPress={() => run(() => open.markComplete().then(goToChartList))}
        />
      </Footer>
    </ChartScreen>
  );
}
