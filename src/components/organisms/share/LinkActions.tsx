import { useState } from 'react';
import { View } from 'react-native';
import { ActionButton } from '@components/atomic/ActionButton';
import { AnnouncedText } from '@components/atomic/AnnouncedText';
import { Hint } from '@components/atomic/Hint';
import { Notice } from '@components/molecules/Notice';
import { canSendLinks, copyLink, sendLink } from '@device/links';
import { useTask } from '@hooks/app/useTask';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';

export type LinkActionsProps = { url: string };

export function LinkActions({ url }: LinkActionsProps) {
  const t = useText();
  const { run, failure } = useTask();
  const [copied, setCopied] = useState<string | null>(null);
  return (
    <View style={layout.stack}>
      <View style={layout.wrap}>
        <ActionButton
          tone='outlined'
          glyph='content-copy'
          label={t('share.copyLink')}
          onPress={() => run(() => copyLink(url).then(() => setCopied(url)))}
          style={layout.half}
        />
        {canSendLinks() && (
          <ActionButton
            tone='outlined'
            glyph='share-variant-outline'
            label={t('share.sendLink')}
            onPress={() => run(() => sendLink(url))}
            style={layout.half}
          />
        )}
      </View>
      {copied === url && <AnnouncedText isCentred>{t('share.copied')}</AnnouncedText>}
      {failure && (
        <>
          <Notice tone='error' text={t('share.linkFailed')} />
          <Hint selectable lang='en'>
            {url}
          </Hint>
        </>
      )}
    </View>
  );
}
