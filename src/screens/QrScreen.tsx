import { useRef, useState } from 'react';
import type { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import { QrPicture } from '@components/molecules/QrPicture';
import { SwitchRow } from '@components/molecules/SwitchRow';
import { Toast } from '@components/molecules/Toast';
import { OfflineCodeNotes } from '@components/organisms/share/OfflineCodeNotes';
import { OpenCard } from '@components/organisms/card/OpenCard';
import { RevokeAction } from '@components/organisms/share/RevokeAction';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { ScrollPage } from '@components/templates/ScrollPage';
import { sharePicture } from '@device/files';
import { cameraText, encodeOfflineCode, type Card, type ComposedCard } from '@engine';
import { useAccount, useSyncActivity } from '@hooks/account/useAccount';
import { useShareLink } from '@hooks/account/useShareLink';
import { useTask } from '@hooks/app/useTask';
import { useIsReadOnly } from '@hooks/cards/useCards';
import type { RootScreenProps } from '@navigation/routes';
import { useText } from '@translations/text';

export function QrScreen(props: RootScreenProps<'Qr'>) {
  return (
    <OpenCard ids={[props.route.params.cardId]}>
      {({ single, composed }) => single && <QrView {...props} card={single} composed={composed} />}
    </OpenCard>
  );
}

function QrView({
  navigation,
  card,
  composed,
}: RootScreenProps<'Qr'> & { card: Card; composed: ComposedCard }) {
  const t = useText();
  const { hasServer, userId } = useAccount();
  const link = useShareLink(card);
  const isReadOnly = useIsReadOnly()(card);
  const offersLink = hasServer && !link.isOwn && !isReadOnly;
  const isOffline = useSyncActivity() === 'offline';
  const { run, failure, dismiss } = useTask();
  const picture = useRef<View>(null);
  const [wantsReadable, setWantsReadable] = useState(false);

  const compact = encodeOfflineCode({ ...card, primaryLanguage: composed.lang });
  const readable = cameraText(card, composed.tag, composed.ownerLang);
  const isReadable = wantsReadable && readable !== null;
  const isLive = !isReadable && link.url !== null;
  const isCompact = !isLive && !isReadable;
  const text = isReadable ? readable : (link.url ?? compact.text);
  const share = () =>
    run(async () => picture.current && sharePicture(picture.current, 'allergy-card-qr.png'));

  return (
    <ScreenFrame
      title={t('share.qrTitle')}
      onBack={() => navigation.goBack()}
      footer={
        text ? (
          <ActionButton
            glyph='share-variant-outline'
            label={t('share.shareImage')}
            onPress={share}
          />
        ) : (
          <ActionButton
            label={t('share.pdfTitle')}
            onPress={() => navigation.replace('Pdf', { cardId: card.id })}
          />
        )
      }
    >
      <ScrollPage>
        {link.isRevoking && (
          <Notice
            tone='caution'
            text={[isOffline && t('account.failures.offline'), t('share.revokeWaiting')]}
          />
        )}
        {link.isChecking && <Notice text={t('account.link.checking')} />}
        {isLive && link.isUnchecked && <Notice tone='caution' text={t('account.link.unchecked')} />}
        {readable && (
          <SwitchRow
            title={t('share.readable')}
            detail={t('share.readableHint', { language: t(`languages.${composed.lang}`) })}
            isChecked={isReadable}
            onChange={setWantsReadable}
          />
        )}
        {isCompact && <OfflineCodeNotes code={compact} hasNote={card.note !== ''} />}
        {text && (
          <QrPicture
            ref={picture}
            text={text}
            label={t('share.qrFor', { name: card.holderName })}
            help={[
              t(isLive ? 'share.live' : 'share.snapshot'),
              ...(isCompact && link.readerUrl
                ? [t('share.readAt', { address: link.readerUrl })]
                : []),
            ]}
          />
        )}
        {isLive && link.isBehind && <Notice tone='caution' text={t('share.unsynced')} />}
        {text && !link.url && !link.isChecking && link.isOwn && (
          <Notice text={t('share.linkSoon')} />
        )}
        {text && offersLink && <Notice text={t('share.signInForLink')} />}
        {link.url && <RevokeAction onRevoke={link.revoke} />}
        {offersLink && (
          <ActionButton
            tone='outlined'
            label={t(userId ? 'account.merge' : 'account.signIn')}
            onPress={() => navigation.navigate(userId ? 'Merge' : 'SignIn')}
          />
        )}
      </ScrollPage>
      <Toast text={failure && t('share.shareFailed')} onDismiss={dismiss} />
    </ScreenFrame>
  );
}
