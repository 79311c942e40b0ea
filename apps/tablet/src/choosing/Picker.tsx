import { useMemo, useRef, useState, type ReactNode } from 'react';
import { FlatList, StyleSheet, View, type TextInput } from 'react-native';
import { Dialog } from '../kit/Dialog';
import { Key } from '../kit/Key';
import { layout } from '../kit/layout';
import { Text } from '../kit/Text';
import { TextBox } from '../kit/TextBox';
import { searcher, type Pickable } from './search';

const SCROLLABLE = 30;

interface Props {
  title: string;
  options: readonly Pickable[];
  mostUsed: readonly string[];
  chosen: readonly string[];
  many: boolean;
  onPick: (code: string) => void;
  onClose: () => void;
}

/** A long list, most used first, with search. */
export function Picker(props: Props): ReactNode {
  const { title, options, chosen, many, onPick, onClose } = props;
  const [query, setQuery] = useState('');
  // The order is settled on opening, so that no row moves under a finger.
  const [mostUsed] = useState(props.mostUsed);
  const search = useMemo(() => searcher(options, mostUsed), [options, mostUsed]);
  const found = useMemo(() => search(query), [search, query]);
  const box = useRef<TextInput>(null);
  // Nobody scrolls a list this long, unless their usual picks stand at its head.
  const isSearchFirst = options.length > SCROLLABLE && mostUsed.length === 0;
  const startSearch = (key: string): void => {
    if (/^\S$/.test(key)) box.current?.focus();
  };
  const pick = (code: string): void => {
    onPick(code);
    if (many && query !== '') box.current?.focus();
  };
  return (
    <Dialog title={title} shape="list" onKey={startSearch} onClose={onClose}>
      <TextBox
        ref={box}
        autoFocus={isSearchFirst}
        name="Search"
        placeholder="Search by name, brand or abbreviation"
        autoCapitalize="none"
        autoCorrect={false}
        selectTextOnFocus
        value={query}
        onChangeText={setQuery}
        onSubmitEditing={() => found.length === 1 && found[0] && pick(found[0].code)}
      />
      <FlatList
        // A new search starts at the top, and draws one screenful first.
        key={query}
        data={found}
        extraData={chosen}
        keyExtractor={({ code }) => code}
        keyboardShouldPersistTaps="handled"
        initialNumToRender={12}
        windowSize={3}
        style={layout.fill}
        contentContainerStyle={layout.stack}
        ListEmptyComponent={<Text>Nothing in the list matches. Try fewer letters.</Text>}
        renderItem={({ item }) => (
          <Key
            once
            name={item.label}
            icon={many ? (chosen.includes(item.code) ? 'done' : 'empty') : undefined}
            role={many ? 'checkbox' : 'radio'}
            isOn={chosen.includes(item.code)}
            onPress={() => pick(item.code)}
            style={styles.option}
          >
            <View style={styles.words}>
              <Text variant="strong">{item.label}</Text>
              <Text tone="softInk" numberOfLines={1}>
                {item.synonyms?.slice(0, 3).join(', ')}
              </Text>
            </View>
          </Key>
        )}
      />
      {many && (
        <View style={layout.line}>
          <Text style={layout.fill}>{chosen.length} picked</Text>
          <Key look="primary" label="Done" onPress={onClose} style={layout.fill} />
        </View>
      )}
    </Dialog>
  );
}

const styles = StyleSheet.create({
  option: { justifyContent: 'flex-start', paddingVertical: 4 },
  words: { flex: 1, flexDirection: 'row', flexWrap: 'wrap', columnGap: 12 },
});
