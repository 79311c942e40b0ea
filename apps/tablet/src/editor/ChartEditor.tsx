import { sectionIds, sectionLabels, type SectionId } from '@ems/chart';
import { memo, type ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { ArrestView } from '../arrest/ArrestView';
import { Alerts } from '../kit/Alerts';
import { Key } from '../kit/Key';
import { Labelled } from '../kit/Labelled';
import { layout } from '../kit/layout';
import { Pane } from '../kit/Pane';
import { Text } from '../kit/Text';
import { makeStyles, sizes, useScreenSize } from '../kit/theme';
import { LiveView } from '../live/LiveView';
import { TimelineDialog } from '../live/TimelineDialog';
import { goToChartList } from '../shell/ScreenStack';
import { ChartScreen } from './ChartScreen';
import { show, useEditor, usePlace, type EditorView } from './editor-context';
import { EditorFooter, PhoneCompleteKey } from './EditorFooter';
import { Rail } from './Rail';
import { sections } from './sections';

const isSection = (view: EditorView): view is SectionId => view in sectionLabels;

export function ChartEditor(): ReactNode {
  const styles = useStyles();
  const { place } = useEditor();
  const size = useScreenSize();
  const picked = usePlace((where) => where.view);
  const view = picked === 'sections' && size !== 'phone' ? 'live' : picked;
  const isListBehind = size === 'phone' && isSection(view);

  return (
    <ChartScreen
      onBack={isListBehind ? () => show(place, 'sections') : goToChartList}
      backName={isListBehind ? 'Sections' : 'Charts'}
    >
      <View style={styles.split}>
        {size !== 'phone' && (
          <View style={[styles.rail, styles[size]]}>
            <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.railKeys}>
              <Rail current={isSection(view) ? view : undefined} />
            </ScrollView>
            {/* Upright, the rail's foot is empty, so a message there covers no key. */}
            {size === 'narrow' && <Alerts />}
          </View>
        )}
        <View style={layout.fill}>
          <Content key={view} view={view} />
          {size === 'wide' && <EditorFooter view={view} />}
        </View>
      </View>
      {size !== 'wide' && <EditorFooter view={view} />}
      <TimelineDialog />
    </ChartScreen>
  );
}

/** The router draws a screen again whenever it returns to it. */
const Content = memo(function Content({ view }: { view: EditorView }): ReactNode {
  const styles = useStyles();
  const { place } = useEditor();
  const size = useScreenSize();
  if (view === 'live') return <LiveView />;
  if (view === 'arrest') return <ArrestView />;
  if (view === 'sections') {
    return (
      <Pane>
        <Labelled label="Sections">
          <Rail />
        </Labelled>
        <PhoneCompleteKey />
      </Pane>
    );
  }
  const Section = sections[view];
  const next = sectionIds[sectionIds.indexOf(view) + 1];
  return (
    <Pane hasAlerts={size !== 'narrow'}>
      <Text variant="heading">{sectionLabels[view]}</Text>
      <Section />
      {next && (
        <Key
          icon="next"
          label={`Next: ${sectionLabels[next]}`}
          name="Next section"
          onPress={() => show(place, next)}
          style={styles.next}
        />
      )}
      <PhoneCompleteKey />
    </Pane>
  );
});

const useStyles = makeStyles((palette) => ({
  split: { flex: 1, flexDirection: 'row' },
  rail: { backgroundColor: palette.panel, borderRightWidth: 1, borderColor: palette.rule },
  railKeys: { padding: sizes.gap },
  narrow: { width: 264 },
  wide: { width: 280 },
  next: { alignSelf: 'flex-end', marginTop: sizes.gap },
}));
