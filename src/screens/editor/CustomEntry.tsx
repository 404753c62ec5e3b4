import { useState } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { Box } from '@components/atomic/Elements';
import { Hint } from '@components/atomic/Hint';
import { LibraryOfferDialog } from '@components/dialogs/LibraryOfferDialog';
import { cleanLine, customNameSchema, entriesNamed } from '@engine';
import { useSetting } from '@hooks/useSettings';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';
import { tileOf, type Shelf } from './tiles';

export type CustomEntryProps = {
  query: string;
  shelf: Shelf;
  hasResults: boolean;
  onAdd: (code: string | null, customName: string | null) => void;
  onProblem: (problem: string | undefined) => void;
};

/** Adds the search text as a name of the owner's own, after offering any entry of that name. */
export function CustomEntry({ query, shelf, hasResults, onAdd, onProblem }: CustomEntryProps) {
  const t = useText();
  const lang = useSetting('ownerLanguage');
  const [offered, setOffered] = useState<string[]>([]);
  const name = cleanLine(query);

  const add = (code: string | null) => {
    setOffered([]);
    onAdd(code, code === null ? name : null);
  };
  const ask = () => {
    const checked = customNameSchema.safeParse(query);
    if (!checked.success) return onProblem(checked.error.issues[0]?.message);
    const matches = entriesNamed(name).filter(code => shelf.entries.some(e => e.code === code));
    return matches.length > 0 ? setOffered(matches) : add(null);
  };

  return (
    <Box style={[layout.column, layout.page, layout.stack]}>
      {name ? (
        <>
          {!hasResults && <Hint variant='bodyLarge'>{t('picker.noMatch')}</Hint>}
          <ActionButton
            tone='outlined'
            glyph='plus'
            label={t('picker.addCustom', { name })}
            onPress={ask}
          />
          <Hint isCentred>{t('picker.customWarning')}</Hint>
        </>
      ) : (
        <Hint isCentred>{t('picker.customHint')}</Hint>
      )}
      {offered.length > 0 && (
        <LibraryOfferDialog
          typed={name}
          matches={offered.map(code => tileOf(code, lang))}
          onUse={add}
          onKeep={() => add(null)}
          onCancel={() => setOffered([])}
        />
      )}
    </Box>
  );
}
