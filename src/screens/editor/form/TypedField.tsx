import { useController } from 'react-hook-form';
import { TextField, type TextFieldProps } from '@components/molecules/TextField';
import { useEditor } from '../editorSession';
import { useProblemText } from '../messages';

export type TypedFieldProps = TextFieldProps & {
  name: 'holderName' | 'label' | 'note' | 'contactName' | 'contactPhone';
};

export function TypedField({ name, ...props }: TypedFieldProps) {
  const { form } = useEditor();
  const { field, fieldState } = useController({ control: form.control, name });
  const { ref, value, onChange, onBlur } = field;
  const problemText = useProblemText();
  return (
    <TextField
      {...props}
      ref={ref}
      defaultValue={value}
      onChangeText={onChange}
      onBlur={onBlur}
      error={problemText(fieldState.error?.message)}
    />
  );
}
