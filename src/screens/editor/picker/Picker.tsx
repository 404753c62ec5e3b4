import { useState, type ReactNode } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import { SearchField } from '@components/molecules/SearchField';
import { PickerGrid, type TileGroup } from '@components/organisms/picker/PickerGrid';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { choiceKey, type Choice } from '@engine';
import { useSetting } from '@hooks/app/useSettings';
import { useSearchWarmUp } from '@hooks/picker/useSearchWarmUp';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { useText } from '@translations/text';
import { FooterNotices } from '../FooterNotices';
import { useProblemText } from '../messages';
import { CategoryChips } from './CategoryChips';
import { ChosenButton } from './ChosenButton';
import { CustomEntry } from './CustomEntry';
import { usePickerSearch, type PickerSearchOptions } from './pickerSearch';
import { categoriesOf, listsOf, type PickerList, type PickerPage } from './pickerPages';
import { tileOf } from './tiles';
import { TypedWordsDialog } from './TypedWordsDialog';

export type PickerProps<T extends Choice> = PickerSearchOptions<T> & {
  title: string;
  searchLabel: string;
  /** What is listed at first, if not the most common. */
  firstPage?: PickerPage<T>;
  /** Said above the Done button. A notice can open another page. */
  notices: (open: (page: PickerPage<T>) => void) => ReactNode;
  onRemove: (key: string) => void;
  onDone: () => void;
};

/** A searchable grid. Each tick goes straight to the form, so leaving in any way keeps it. */
export function Picker<T extends Choice>(props: PickerProps<T>) {
  const { title, searchLabel, source, choices, firstPage = 'common', notices } = props;
  const { refusalOf, onAdd, onRemove, onDone } = props;
  const t = useText();
  const lang = useSetting('ownerLanguage');
  const problemText = useProblemText();
  const { input, typed, query, found, refusal, problem, dialog, type, clear, notePick, addTyped } =
    usePickerSearch({ source, choices, refusalOf, onAdd });
  const [page, setPage] = useState(firstPage);
  useSearchWarmUp(lang);

  const checked = new Set(choices.map(choiceKey));
  const { matches, guesses } = listsOf({ source, choices, page, t }, query ? found : null);
  const groupOf = (list: PickerList<T>): TileGroup => ({
    title: list.title,
    tiles: list.choices.map(choice => ({
      ...tileOf(choice, lang, t('common.untranslated')),
      refusal: checked.has(choiceKey(choice)) ? null : refusalOf?.(choice),
    })),
  });

  const toggle = (key: string) => {
    // What a tick has to say needs the room that the keyboard takes.
    Keyboard.dismiss();
    const listed = [...matches, ...guesses].flatMap(list => list.choices);
    const choice = checked.has(key) ? null : listed.find(each => choiceKey(each) === key);
    if (!choice) onRemove(key);
    notePick(choice ? onAdd(choice) : null);
  };
  const open = (next: PickerPage<T>) => {
    clear();
    setPage(next);
  };

  const footer = (
    <>
      <FooterNotices>
        {problem && <Notice tone='error' text={[problemText(problem)]} />}
        {notices(open)}
      </FooterNotices>
      <View style={layout.wrap}>
        {choices.length > 0 && (
          <ChosenButton
            choices={choices}
            onPress={() => open({ title: t('picker.chosen'), choices })}
          />
        )}
        <ActionButton
          label={
            choices.length > 0 ? t('picker.doneWith', { n: choices.length }) : t('common.done')
          }
          onPress={onDone}
          style={layout.half}
        />
      </View>
    </>
  );

  return (
    <ScreenFrame title={title} onBack={onDone} footer={footer}>
      <View style={[layout.column, styles.search]}>
        <SearchField
          ref={input}
          label={searchLabel}
          onChangeText={type}
          onSubmit={() => query && found.length === 0 && !refusal && addTyped()}
          onClear={typed ? clear : null}
        />
      </View>
      {!query && page !== 'common' && (
        <View style={[layout.column, layout.row]}>
          <ActionButton
            tone='plain'
            glyph='arrow-left'
            label={t('picker.allCategories')}
            onPress={() => open('common')}
          />
        </View>
      )}
      <PickerGrid
        view={query || (typeof page === 'string' ? page : page.title)}
        above={matches.map(groupOf)}
        below={guesses.map(groupOf)}
        checked={checked}
        onToggle={toggle}
      >
        {!query && (
          <CategoryChips
            categories={categoriesOf(source)}
            value={typeof page === 'string' ? page : null}
            onChange={open}
          />
        )}
        <CustomEntry
          name={query}
          hasMatches={found.some(entry => !entry.isGuess)}
          refusal={refusal}
          onAdd={addTyped}
        />
      </PickerGrid>
      <TypedWordsDialog {...dialog} />
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({ search: { padding: space.medium, paddingBottom: space.small } });
