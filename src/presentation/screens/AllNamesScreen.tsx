import { useState, type ReactElement } from 'react';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { shallowEqual } from 'react-redux';
import { HEADER_HEIGHT, SPACE } from '../../core/theme/scale';
import { NAMES } from '../../data/content/names';
import { createNameSearch } from '../../domain/search';
import { EmptyState } from '../components/common/EmptyState';
import { Field } from '../components/common/Field';
import { IconButton } from '../components/common/IconButton';
import { List } from '../components/common/List';
import { Segments } from '../components/common/Segments';
import { useSurfaces } from '../components/common/surfaces';
import { NameRow } from '../components/names/NameRow';
import { useAppSelector } from '../store/hooks';

const search = createNameSearch(NAMES);

/** Each value is whether a Name must be memorized, or null for any. */
const FILTERS = [
  { value: null, label: 'All' },
  { value: true, label: 'Memorized' },
  { value: false, label: 'Not memorized' },
];

const renderRow = (nameId: number): ReactElement => <NameRow nameId={nameId} />;

function NoNames({ text, memorized }: { text: string; memorized: boolean | null }): ReactElement {
  if (text.trim() !== '') {
    const hint =
      search(text).length > 0
        ? 'Choose All to see the matches.'
        : 'Try another spelling, or a word of its meaning.';
    return <EmptyState icon="search" title="No Names match" hint={hint} />;
  }
  return memorized ? (
    <EmptyState
      icon="heart"
      title="No Names memorized yet"
      hint="Mark one on its card, or recall it three times in Review."
    />
  ) : (
    <EmptyState done icon="heart" title="All 99 Names are memorized" />
  );
}

export function AllNamesScreen(): ReactElement {
  const surfaces = useSurfaces();
  const { top } = useSafeAreaInsets();
  const [text, setText] = useState('');
  const [memorized, setMemorized] = useState<boolean | null>(null);
  const matches = search(text).map((name) => name.id);
  const ids = useAppSelector(
    ({ progress }) =>
      matches.filter(
        (id) => memorized === null || (progress[id]?.memorized ?? false) === memorized,
      ),
    shallowEqual,
  );

  return (
    <KeyboardAvoidingView
      behavior="padding"
      keyboardVerticalOffset={top + HEADER_HEIGHT}
      style={surfaces.screen}
    >
      <View style={[surfaces.column, styles.controls]}>
        <Field
          role="searchbox"
          aria-label="Search by Name or meaning"
          placeholder="Search Names"
          autoCapitalize="none"
          returnKeyType="search"
          value={text}
          // The first search builds the index, which would otherwise delay the first letter.
          onFocus={() => search('al')}
          onChangeText={setText}
          trailing={
            <View style={text === '' && surfaces.hidden}>
              <IconButton icon="close" label="Clear search" onPress={() => setText('')} />
            </View>
          }
        />
        <Segments label="Filter" choices={FILTERS} value={memorized} onChange={setMemorized} />
      </View>
      <List
        testID="name-list"
        ids={ids}
        listKey={`${memorized} ${text}`}
        renderRow={renderRow}
        batch={7}
        footer={ids.length === 0 && <NoNames text={text} memorized={memorized} />}
      />
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  controls: { paddingTop: SPACE.md, paddingBottom: SPACE.xs, gap: SPACE.sm },
});
