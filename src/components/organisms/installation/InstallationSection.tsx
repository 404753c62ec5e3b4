import { View } from 'react-native';
import { Hint } from '@components/atomic/Hint';
import { SectionHeading } from '@components/atomic/SectionHeading';
import { Notice } from '@components/molecules/Notice';
import { useInstallation } from '@hooks/app/useInstallation';
import { layout } from '@styles/layout';
import { useText } from '@translations/text';
import { OfflineStatus } from './OfflineStatus';

/** In a browser, says whether the app opens offline and whether its cards are safe there. */
export function InstallationSection() {
  const t = useText();
  const installation = useInstallation();
  if (!installation) return null;
  return (
    <View style={layout.stack}>
      <SectionHeading>{t('installation.title')}</SectionHeading>
      <OfflineStatus worksOffline={installation.worksOffline} />
      {installation.needsHomeScreen ? (
        <Notice
          tone='caution'
          text={[
            t('installation.weekUnused'),
            t('installation.steps'),
            t('installation.startsEmpty'),
          ]}
        />
      ) : (
        <Hint>{t(installation.keepsStorage ? 'installation.kept' : 'installation.notKept')}</Hint>
      )}
    </View>
  );
}
