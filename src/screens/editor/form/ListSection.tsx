import type { ReactNode } from 'react';
import { useFormState } from 'react-hook-form';
import { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { Notice } from '@components/molecules/Notice';
import { Reveal } from '@components/templates/Reveal';
import { layout } from '@styles/layout';
import type { ListName } from '../choiceList';
import { useEditor } from '../editorSession';
import { useProblemText } from '../messages';

export type ListSectionProps = {
  name: ListName;
  title: string;
  addLabel: string;
  onAdd: () => void;
  children: ReactNode;
};

export function ListSection({ name, title, addLabel, onAdd, children }: ListSectionProps) {
  const { form } = useEditor();
  const state = useFormState({ control: form.control });
  const { error } = form.getFieldState(name, state);
  const problemText = useProblemText();
  const problem = problemText(error?.message ?? error?.root?.message);
  return (
    <View style={layout.stack}>
      <SectionHeading>{title}</SectionHeading>
      {children}
      {problem && (
        <Reveal cue={!state.errors.holderName && state.submitCount}>
          <Notice tone='error' text={problem} />
        </Reveal>
      )}
      <ActionButton tone='outlined' glyph='plus' label={addLabel} onPress={onAdd} />
    </View>
  );
}
