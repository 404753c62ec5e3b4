import { useRef, useState } from 'react';
import { SectionList, StyleSheet, View, type TextInput } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { Glyph } from '@components/atomic/Glyph';
import { Hint } from '@components/atomic/Hint';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { ListRow } from '@components/molecules/ListRow';
import { SearchField } from '@components/molecules/SearchField';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { cardLanguagesOf, cleanLine, type Country } from '@engine';
import { useSetting } from '@hooks/app/useSettings';
import { useCountrySearch } from '@hooks/place/useCountrySearch';
import type { RootScreenProps } from '@navigation/routes';
import { chooseCountry, clearCountry } from '@stores/place';
import { layout } from '@styles/layout';
import { space } from '@styles/spacing';
import { useText } from '@translations/text';

export function CountryScreen({ navigation }: RootScreenProps<'Country'>) {
  const t = useText();
  const destination = useSetting('destination');
  const input = useRef<TextInput>(null);
  const [typed, setTyped] = useState('');
  const { recent, found } = useCountrySearch(cleanLine(typed));
  const sections = [
    { key: 'recent', title: t('place.recent'), data: recent },
    { key: 'all', title: recent.length > 0 ? t('place.all') : '', data: found },
  ].filter(({ data }) => data.length > 0);

  const choose = (country: Country | null) => {
    if (country) chooseCountry(country);
    else clearCountry();
    navigation.goBack();
  };
  const clear = () => {
    input.current?.clear();
    setTyped('');
  };

  return (
    <ScreenFrame
      title={t('place.question')}
      onBack={() => navigation.goBack()}
      footer={
        destination && (
          <ActionButton tone='outlined' label={t('place.clear')} onPress={() => choose(null)} />
        )
      }
    >
      <View style={[layout.column, styles.search]}>
        <SearchField
          ref={input}
          autoFocus={recent.length === 0}
          label={t('place.search')}
          onChangeText={setTyped}
          onSubmit={() => found.length === 1 && choose(found[0] ?? null)}
          onClear={typed ? clear : null}
        />
      </View>
      <SectionList
        sections={sections}
        keyExtractor={country => country.code}
        keyboardShouldPersistTaps='handled'
        stickySectionHeadersEnabled={false}
        initialNumToRender={16}
        contentContainerStyle={[layout.column, styles.list]}
        ListEmptyComponent={<Hint variant='bodyLarge'>{t('place.noMatch')}</Hint>}
        renderSectionHeader={({ section }) =>
          section.title ? <SectionHeading>{section.title}</SectionHeading> : null
        }
        renderItem={({ item }) => (
          <ListRow
            title={t(`countries.${item.code}`)}
            detail={t(`languages.${cardLanguagesOf(item)[0]}`)}
            trailing={item.code === destination?.code && <Glyph name='check' />}
            onPress={() => choose(item)}
          />
        )}
      />
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({
  search: { padding: space.medium, paddingBottom: space.small },
  list: { paddingHorizontal: space.large, paddingBottom: space.large },
});
