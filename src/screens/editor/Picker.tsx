import type { ReactNode } from 'react';
import { Keyboard, ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import { SearchField } from '@components/molecules/SearchField';
import { PickerGrid, type TileGroup } from '@components/organisms/picker/PickerGrid';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { choiceKey, type Choice, type Problem } from '@engine';
import { useSearchWarmUp } from '@hooks/picker/useSearchWarmUp';
import { useSetting } from '@hooks/app/useSettings';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { useText } from '@translations/text';
import { CustomEntry } from './CustomEntry';
import { useProblemText } from './messages';
import { usePickerSearch } from './pickerSearch';
import { browsingGroups, customTiles, tileOf, type PickerSource } from './tiles';
import { TypedWordsDialog } from './TypedWordsDialog';

const NOTICES_SHARE = 0.42;

export type PickerProps = {
  title: string;
  searchLabel: string;
  source: PickerSource;
  choices: readonly Choice[];
  /** Shown in place of the library or the search results, until something is typed. */
  only?: { title: string; codes: string[]; onEnd: () => void } | null;
  /** Said above the Done button. */
  notices?: ReactNode;
  onAdd: (code: string | null, customName: string | null) => Problem | null;
  onRemove: (key: string) => boolean;
  onDone: () => void;
};

/** A searchable grid. Each tick goes straight to the form, so leaving in any way keeps it. */
export function Picker(props: PickerProps) {
  const { title, searchLabel, source, choices, only, notices, onAdd, onRemove, onDone } = props;
  const t = useText();
  const lang = useSetting('ownerLanguage');
  const problemText = useProblemText();
  const { height } = useWindowDimensions();
  const { input, typed, query, problem, dialog, type, clear, notePick, addTyped } = usePickerSearch(
    {
      source,
      choices,
      onAdd,
      onType: only?.onEnd,
    }
  );
  useSearchWarmUp(lang);

  const toggle = (id: string) => {
    // What a tick has to say needs the room that the keyboard takes.
    Keyboard.dismiss();
    notePick(onRemove(id) ? null : onAdd(id, null));
  };

  const found = source.search(query, lang).map(({ code }) => tileOf(code, lang));
  const library = browsingGroups(source, lang);
  const groups: TileGroup[] = only
    ? [{ id: 'only', title: only.title, tiles: only.codes.map(code => tileOf(code, lang)) }]
    : query
      ? [{ id: 'found', title: null, tiles: found }]
      : [
          { id: 'custom' as const, tiles: customTiles(choices, t('common.untranslated')) },
          ...library,
        ].map(group => ({
          ...group,
          title: t(`picker.categories.${group.id}`),
        }));
  const message = problemText(problem);

  return (
    <ScreenFrame
      title={title}
      onBack={onDone}
      footer={
        <>
          {(message || notices) && (
            <ScrollView
              style={{ maxHeight: height * NOTICES_SHARE }}
              contentContainerStyle={layout.stack}
            >
              {message ? <Notice tone='error' text={message} /> : notices}
            </ScrollView>
          )}
          <ActionButton
            label={
              choices.length > 0 ? t('picker.doneWith', { n: choices.length }) : t('common.done')
            }
            onPress={onDone}
          />
        </>
      }
    >
      <View style={[layout.column, styles.search]}>
        <SearchField
          ref={input}
          label={searchLabel}
          onChangeText={type}
          onSubmit={() => query && found.length === 0 && addTyped()}
          onClear={typed ? clear : null}
        />
      </View>
      <PickerGrid
        view={only ? only.title : query}
        groups={groups}
        checked={new Set(choices.map(choiceKey))}
        onToggle={toggle}
        footer={
          only ? (
            <ActionButton tone='plain' label={t('picker.showAll')} onPress={clear} />
          ) : (
            <CustomEntry name={query} hasResults={found.length > 0} onAdd={addTyped} />
          )
        }
      />
      <TypedWordsDialog source={source} {...dialog} />
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({ search: { padding: space.medium, paddingBottom: space.small } });
