import { useState } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { TextField } from '@components/molecules/TextField';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { ScrollPage } from '@components/templates/ScrollPage';
import { useAllCards } from '@hooks/cards/useCards';
import { useFailureText, useTask } from '@hooks/app/useTask';
import type { RootScreenProps } from '@navigation/routes';
import { requestCode, signIn } from '@stores/account';
import { useText } from '@translations/text';

export function SignInScreen({ navigation }: RootScreenProps<'SignIn'>) {
  const t = useText();
  const cards = useAllCards();
  const { run, isBusy, failure, dismiss } = useTask();
  const error = useFailureText(failure);
  const [email, setEmail] = useState('');
  const [code, setCode] = useState('');
  const [sent, setSent] = useState<Awaited<ReturnType<typeof requestCode>> | null>(null);

  const send = () => run(() => requestCode(email).then(setSent));
  const verify = () =>
    run(async () => {
      const userId = await signIn(email, code);
      if (!navigation.isFocused()) return;
      if (cards.some(card => card.ownerId !== userId)) navigation.replace('Merge');
      else navigation.goBack();
    });
  const changeEmail = () => {
    dismiss();
    setCode('');
    setSent(null);
  };

  return (
    <ScreenFrame
      title={t('account.signInTitle')}
      onBack={() => navigation.goBack()}
      footer={
        <ActionButton
          label={t(sent ? 'account.signInTitle' : 'account.sendCode')}
          isDisabled={isBusy}
          onPress={sent ? verify : send}
        />
      }
    >
      {sent ? (
        <ScrollPage key='code'>
          <AppText>
            {t(sent.delivery === 'mail' ? 'account.codeByMail' : 'account.codeInConsole', {
              email: sent.email,
            })}
          </AppText>
          <TextField
            autoFocus
            label={t('account.code')}
            error={error}
            inputMode='numeric'
            autoComplete='one-time-code'
            onChangeText={setCode}
            onSubmitEditing={verify}
          />
          <ActionButton
            tone='plain'
            label={t('account.newCode')}
            isDisabled={isBusy}
            onPress={send}
          />
          <ActionButton tone='plain' label={t('account.otherEmail')} onPress={changeEmail} />
        </ScrollPage>
      ) : (
        <ScrollPage key='email'>
          <TextField
            autoFocus
            label={t('account.email')}
            hint={t('account.emailHint')}
            error={error}
            defaultValue={email}
            inputMode='email'
            autoComplete='email'
            autoCapitalize='none'
            autoCorrect={false}
            onChangeText={setEmail}
            onSubmitEditing={send}
          />
        </ScrollPage>
      )}
    </ScreenFrame>
  );
}
