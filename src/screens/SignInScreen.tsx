import { useEffect, useState } from 'react';
import { ActionButton } from '@components/atomic/ActionButton';
import { AppText } from '@components/atomic/AppText';
import { Notice } from '@components/molecules/Notice';
import { TextField } from '@components/molecules/TextField';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { ScrollPage } from '@components/templates/ScrollPage';
import { useCodeRequest } from '@hooks/account/useCodeRequest';
import { useMergeOffer } from '@hooks/account/useKeptCards';
import { useFailureText, useTask } from '@hooks/app/useTask';
import type { RootScreenProps } from '@navigation/routes';
import { signIn } from '@stores/account';
import { useText } from '@translations/text';

const WHERE_TO_LOOK = {
  mail: 'account.codeByMail',
  console: 'account.codeInConsole',
  unknown: 'account.codeMayCome',
} as const;

export function SignInScreen({ navigation }: RootScreenProps<'SignIn'>) {
  const t = useText();
  const [email, setEmail] = useState('');
  const [code, setCode] = useState('');
  const [isSignedIn, setSignedIn] = useState(false);
  const { sent, isSending, failure: sendFailure, send, skip, reset } = useCodeRequest(email);
  const { run, isBusy, failure, dismiss } = useTask();
  const sendError = useFailureText(sendFailure);
  const codeError = useFailureText(failure);
  const hasOffer = useMergeOffer().length > 0;

  useEffect(() => {
    if (!isSignedIn || !navigation.isFocused()) return;
    if (hasOffer) navigation.replace('Merge');
    else navigation.goBack();
  }, [isSignedIn, hasOffer, navigation]);

  const verify = () => run(() => signIn(email, code).then(() => setSignedIn(true)));
  const sendAgain = () => {
    dismiss();
    send();
  };
  const changeEmail = () => {
    dismiss();
    setCode('');
    reset();
  };

  return (
    <ScreenFrame
      title={t('account.signInTitle')}
      onBack={() => navigation.goBack()}
      footer={
        <ActionButton
          label={t(sent ? 'account.signInTitle' : 'account.sendCode')}
          isDisabled={sent ? isBusy : isSending}
          onPress={sent ? verify : send}
        />
      }
    >
      {sent ? (
        <ScrollPage key='code'>
          <AppText>{t(WHERE_TO_LOOK[sent.delivery], { email: sent.email })}</AppText>
          <TextField
            autoFocus
            label={t('account.code')}
            error={codeError}
            inputMode='numeric'
            autoComplete='one-time-code'
            onChangeText={setCode}
            onSubmitEditing={verify}
          />
          {sent.isNew && <Notice text={t('account.newCodeSent')} />}
          {sendError && (
            <Notice
              tone='error'
              text={sendFailure === 'offline' ? t('account.noAnswer') : sendError}
            />
          )}
          <ActionButton
            tone='plain'
            label={t('account.newCode')}
            isDisabled={isSending}
            onPress={sendAgain}
          />
          <ActionButton
            tone='plain'
            label={t('account.otherEmail')}
            isDisabled={isSending}
            onPress={changeEmail}
          />
        </ScrollPage>
      ) : (
        <ScrollPage key='email'>
          <TextField
            autoFocus
            label={t('account.email')}
            hint={t('account.emailHint')}
            error={sendError}
            defaultValue={email}
            inputMode='email'
            autoComplete='email'
            autoCapitalize='none'
            autoCorrect={false}
            onChangeText={setEmail}
            onSubmitEditing={send}
          />
          {sendFailure && sendFailure !== 'invalidEmail' && (
            <ActionButton tone='plain' label={t('account.haveCode')} onPress={skip} />
          )}
        </ScrollPage>
      )}
    </ScreenFrame>
  );
}
