import { useState } from 'react';
import { FlatList } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import { TextField } from '@components/molecules/TextField';
import { ArrivalRow } from '@components/organisms/share/ArrivalRow';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { ScrollPage } from '@components/templates/ScrollPage';
import { arrivalsOf, OFFLINE_PREFIX, type Opened } from '@engine';
import { useTask } from '@hooks/app/useTask';
import { useOpenedCards } from '@hooks/cards/useCardFile';
import { useOwnCards } from '@hooks/cards/useCards';
import { useNames } from '@hooks/cards/useNames';
import type { RootScreenProps } from '@navigation/routes';
import { cardEdits } from '@stores/cardEdits';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

export function OpenCardsScreen({ navigation }: RootScreenProps<'OpenCards'>) {
  const t = useText();
  const { opened, chooseFile, readText, close } = useOpenedCards();
  const { run, failure } = useTask();
  const [pasted, setPasted] = useState('');
  if (opened?.ok)
    return <Preview {...opened} onBack={close} onDone={() => navigation.popToTop()} />;
  const problem = failure ? 'unreadable' : opened?.problem;

  return (
    <ScreenFrame
      title={t('backup.open')}
      onBack={() => navigation.goBack()}
      footer={
        <>
          {problem && (
            <Notice tone='error' text={[t(`backup.${problem}`), t('backup.unchanged')]} />
          )}
          <ActionButton
            tone='outlined'
            label={t('backup.readCode')}
            isDisabled={pasted.trim() === ''}
            onPress={() => run(() => readText(pasted))}
          />
        </>
      }
    >
      <ScrollPage>
        <ActionButton
          glyph='folder-open-outline'
          label={t('backup.choose')}
          onPress={() => run(chooseFile)}
        />
        <TextField
          multiline
          label={t('backup.paste')}
          hint={t('backup.pasteHint', { prefix: OFFLINE_PREFIX })}
          autoCapitalize='none'
          autoCorrect={false}
          defaultValue={pasted}
          onChangeText={setPasted}
        />
      </ScrollPage>
    </ScreenFrame>
  );
}

type PreviewProps = Extract<Opened, { ok: true }> & { onBack: () => void; onDone: () => void };

function Preview({ cards, leftOut, onBack, onDone }: PreviewProps) {
  const t = useText();
  const { joined } = useNames();
  const { runOnce, isBusy, failure } = useTask();
  const own = useOwnCards();
  const [arrivals] = useState(() => arrivalsOf(cards, own).map((arrival, at) => ({ arrival, at })));
  const [unticked, setUnticked] = useState<number[]>([]);
  const offered = arrivals.filter(({ arrival }) => arrival.kind !== 'known');
  const known = arrivals.filter(({ arrival }) => arrival.kind === 'known');
  const chosen = offered.map(({ at }) => at).filter(at => !unticked.includes(at));
  const add = () =>
    runOnce(() =>
      cardEdits
        .receive(cards, chosen)
        .then(onDone)
        .then(() => true)
    );

  const lacks = [
    Boolean(leftOut?.allergens) && t('backup.lacksAllergens', { number: leftOut?.allergens }),
    Boolean(leftOut?.foods) && t('backup.lacksFoods', { number: leftOut?.foods }),
    leftOut?.note && t('backup.lacksNote'),
    t('backup.lacksContact'),
  ];
  const knownNames = joined([...new Set(known.map(({ arrival }) => arrival.content.holderName))]);

  return (
    <ScreenFrame
      title={t('backup.open')}
      onBack={onBack}
      footer={
        <>
          {failure && <Notice tone='error' text={t('common.notSaved')} />}
          {offered.length > 0 ? (
            <ActionButton
              label={t('backup.add', { number: chosen.length })}
              isDisabled={isBusy || chosen.length === 0}
              onPress={add}
            />
          ) : (
            <ActionButton label={t('common.done')} onPress={onDone} />
          )}
        </>
      }
    >
      <FlatList
        data={offered}
        keyExtractor={({ at }) => String(at)}
        contentContainerStyle={[layout.column, layout.page]}
        ListHeaderComponent={
          leftOut && <Notice tone={leftOut.allergens > 0 ? 'error' : 'info'} text={lacks} />
        }
        ListFooterComponent={knownNames ? <Notice text={[t('backup.known'), knownNames]} /> : null}
        renderItem={({ item: { arrival, at } }) => (
          <ArrivalRow
            arrival={arrival}
            isChecked={!unticked.includes(at)}
            onChange={isOn =>
              setUnticked(isOn ? unticked.filter(each => each !== at) : [...unticked, at])
            }
          />
        )}
      />
    </ScreenFrame>
  );
}
