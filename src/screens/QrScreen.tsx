import { useRef, useState } from 'react';
import { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { Hint } from '@components/atomic/Hint';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { Notice } from '@components/molecules/Notice';
import { OptionGroup } from '@components/molecules/OptionGroup';
import { QrCaption, QrPicture } from '@components/molecules/QrPicture';
import { Toast } from '@components/molecules/Toast';
import { OpenCard } from '@components/organisms/card/OpenCard';
import { LeftOutNotice } from '@components/organisms/share/LeftOutNotice';
import { LinkActions } from '@components/organisms/share/LinkActions';
import { RevokeAction } from '@components/organisms/share/RevokeAction';
import { ScreenFrame } from '@components/templates/ScreenFrame';
import { ScrollPage } from '@components/templates/ScrollPage';
import { sharePicture } from '@device/files';
import {
  cameraText,
  encodeOfflineCode,
  isolate,
  phrase,
  type CameraCode,
  type Card,
  type ComposedCard,
} from '@engine';
import { useAccount, useSyncActivity } from '@hooks/account/useAccount';
import { useShareLink } from '@hooks/account/useShareLink';
import { useSetting } from '@hooks/app/useSettings';
import { useTask } from '@hooks/app/useTask';
import { useIsReadOnly } from '@hooks/cards/useCards';
import type { RootScreenProps } from '@navigation/routes';
import { QR_KINDS } from '@schemas/settings';
import { changeView } from '@stores/settings';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

export function QrScreen(props: RootScreenProps<'Qr'>) {
  return (
    <OpenCard ids={[props.route.params.cardId]}>
      {({ single, composed }) => single && <QrView {...props} card={single} composed={composed} />}
    </OpenCard>
  );
}

/** The code for another phone with this app, with what it lacks. */
function appCode(card: Card, { lang }: ComposedCard) {
  const { text, dropped, dropsInjector } = encodeOfflineCode({ ...card, primaryLanguage: lang });
  const lacks = {
    foods: dropped.foods.length + dropped.customFoods.length > 0,
    note: card.note !== '',
    injector: dropsInjector,
  };
  const leftOut: CameraCode['leftOut'] = (['foods', 'note', 'injector'] as const).filter(
    part => lacks[part]
  );
  return { text, leftOut, lostAllergens: dropped.customAllergens.length };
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
  const [wasRevoked, setRevoked] = useState(false);

  const kinds = QR_KINDS.filter(each => each !== 'link' || link.url);
  const wanted = useSetting('qrKind');
  const kind = kinds.includes(wanted) ? wanted : 'app';
  const readable = cameraText(card, composed.tag, composed.ownerLang);
  const whole = { text: null, leftOut: [], lostAllergens: 0 };
  const { text, leftOut, lostAllergens } = {
    link: { ...whole, text: link.url },
    app: appCode(card, composed),
    camera: { ...whole, ...readable },
  }[kind];
  const toPdf = {
    label: t('share.pdfTitle'),
    onPress: () => navigation.replace('Pdf', { cardIds: [card.id] }),
  };
  const fuller = link.url ? 'link' : readable && 'camera';
  const betterWay = fuller
    ? { label: t('share.useFuller'), onPress: () => changeView({ qrKind: fuller }) }
    : toPdf;
  // Only a missing allergen is worth pushing the code down for.
  const isUnsafe = !text || lostAllergens > 0;
  const lacks = (
    <LeftOutNotice
      parts={leftOut}
      lostAllergens={text ? lostAllergens : 'all'}
      betterWay={betterWay}
    />
  );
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
          <ActionButton {...toPdf} />
        )
      }
    >
      <ScrollPage topCue={`${wasRevoked} ${link.url}`}>
        {link.isRevoking && (
          <Notice
            tone='caution'
            text={[isOffline && t('account.failures.offline'), t('share.revokeWaiting')]}
          />
        )}
        {link.isChecking && <Notice text={t('account.link.checking')} />}
        {kind === 'link' && link.isUnchecked && (
          <Notice tone='caution' text={t('account.link.unchecked')} />
        )}
        {wasRevoked && !link.isRevoking && <Notice text={t('share.revoked')} />}
        <View style={layout.stack}>
          <SectionHeading>{t('share.whoScans')}</SectionHeading>
          <OptionGroup
            label={t('share.whoScans')}
            options={kinds}
            value={kind}
            onChange={qrKind => changeView({ qrKind })}
            labelOf={option => t(`share.${option}`)}
          />
          {isUnsafe && lacks}
        </View>
        {text && (
          <QrPicture ref={picture} text={text} label={t('share.qrFor', { name: card.holderName })}>
            {kind === 'app' ? (
              <>
                <QrCaption variant='titleSmall'>
                  {t('share.qrFor', { name: card.holderName })}
                </QrCaption>
                <QrCaption>{t('share.readInApp', { screen: t('backup.open') })}</QrCaption>
                {link.readerUrl ? (
                  <QrCaption>{t('share.readAt', { address: link.readerUrl })}</QrCaption>
                ) : null}
              </>
            ) : (
              <>
                <QrCaption
                  lang={composed.lang}
                  variant='titleSmall'
                >{`${composed.sections[0]?.lines[0]?.text} · ${isolate(card.holderName, composed)}`}</QrCaption>
                <QrCaption lang={composed.lang}>{phrase('scan_prompt', composed.lang)}</QrCaption>
              </>
            )}
          </QrPicture>
        )}
        {!isUnsafe && lacks}
        {text && <Hint isCentred>{t(kind === 'link' ? 'share.live' : 'share.snapshot')}</Hint>}
        {kind === 'link' && link.isBehind && <Notice tone='caution' text={t('share.unsynced')} />}
        {text && !link.url && !link.isChecking && link.isOwn && (
          <Notice text={t('share.linkSoon')} />
        )}
        {text && offersLink && <Notice text={t('share.signInForLink')} />}
        {link.url && <LinkActions url={link.url} />}
        {link.url && <RevokeAction onRevoke={() => link.revoke().then(() => setRevoked(true))} />}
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
