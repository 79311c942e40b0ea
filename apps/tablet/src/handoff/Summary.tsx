import type { HandoffSummary, HandoffTopic } from '@ems/report';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '../kit/Icon';
import { layout, Panel } from '../kit/layout';
import { Notice } from '../kit/Status';
import { Text } from '../kit/Text';
import { useScreenSize } from '../kit/theme';

type Section = HandoffSummary['sections'][number];

/** Side by side, what was wrong stands at the left, and what we measured and did at the right. */
const atRight: HandoffTopic[] = ['Vitals', 'Drugs', 'Procedures', 'Notes'];

export function Summary({
  name,
  about,
  allergies,
  cautions,
  sections,
  source,
}: HandoffSummary): ReactNode {
  const isWide = useScreenSize() === 'wide';
  const columns = isWide
    ? [false, true].map((side) => sections.filter(({ title }) => atRight.includes(title) === side))
    : [sections];
  const hasAllergy = allergies.count > 0;
  const tone = hasAllergy ? 'red' : 'ink';
  return (
    <>
      <View role="region" aria-label="Patient" style={styles.lines}>
        <Text variant="reading">{about ? `${name} · ${about}` : name}</Text>
        <View style={layout.line}>
          {hasAllergy && <Icon name="caution" tone={tone} size={30} />}
          <Text variant="reading" tone={tone}>
            {hasAllergy ? `Allergy: ${allergies.text}` : allergies.text}
          </Text>
        </View>
      </View>
      {cautions.map((caution) => (
        <Notice key={caution} tone="amber" message={caution} />
      ))}
      <View style={[layout.line, styles.columns]}>
        {columns.map((column, side) => (
          <View key={side} style={[layout.fill, layout.stack]}>
            {column.map((section) => (
              <Topic key={section.title} {...section} />
            ))}
          </View>
        ))}
      </View>
      <Text tone="softInk">{source}</Text>
    </>
  );
}

/** The first line of these is what a hospital asks for first. */
const leading: HandoffTopic[] = ['Problem', 'Vitals'];

function Topic({ title, lines }: Section): ReactNode {
  return (
    <Panel role="region" aria-label={title} style={styles.lines}>
      <Text variant="strong" role="heading" tone="softInk">
        {title}
      </Text>
      {lines.map((line, position) => {
        const isLead = position === 0 && leading.includes(title);
        return (
          <Text
            key={position}
            variant={isLead ? 'reading' : 'body'}
            style={!isLead && (title === 'Vitals' ? styles.measured : styles.large)}
          >
            {keptTogether(line)}
          </Text>
        );
      })}
    </Panel>
  );
}

/** A number is read aloud with its name and unit, so no line ends between them. */
function keptTogether(line: string): string {
  return line.replace(
    /(\b(?:BP|HR|RR|SpO2|EtCO2|GCS|pain|at)) (?=\d)|(\d) (?=m[cgL]|[gJL]\b)/g,
    '$1$2\u00a0',
  );
}

const styles = StyleSheet.create({
  columns: { alignItems: 'flex-start' },
  lines: { gap: 8 },
  measured: { fontSize: 28, lineHeight: 34 },
  large: { fontSize: 24, lineHeight: 30 },
});
