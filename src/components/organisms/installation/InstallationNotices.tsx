import { ActionButton } from '@components/atomic/ActionButton';
import { Notice } from '@components/molecules/Notice';
import { applyUpdate } from '@device/installation';
import { useInstallation } from '@hooks/app/useInstallation';
import { useSetting } from '@hooks/app/useSettings';
import { changeView } from '@stores/settings';
import { useText } from '@translations/text';
import { OfflineStatus } from './OfflineStatus';

export type InstallationNoticesProps = { hasCards: boolean };

/** For Home alone: no edit is open there and no card is being shown, so a restart loses nothing. */
export function InstallationNotices({ hasCards }: InstallationNoticesProps) {
  const t = useText();
  const installation = useInstallation();
  const knowsHomeScreen = useSetting('knowsHomeScreen');
  if (!installation) return null;
  const { hasUpdate, needsHomeScreen, workedOffline, worksOffline } = installation;

  return (
    <>
      {needsHomeScreen && !hasCards && (
        <Notice tone='caution' text={[t('installation.installFirst'), t('installation.steps')]} />
      )}
      {needsHomeScreen && hasCards && !knowsHomeScreen && (
        <Notice
          tone='caution'
          text={[
            t('installation.weekUnused'),
            t('installation.steps'),
            t('installation.startsEmpty'),
          ]}
        >
          <ActionButton
            tone='plain'
            label={t('common.close')}
            onPress={() => changeView({ knowsHomeScreen: true })}
          />
        </Notice>
      )}
      {hasUpdate && (
        <Notice text={t('installation.hasUpdate')}>
          <ActionButton tone='plain' label={t('installation.update')} onPress={applyUpdate} />
        </Notice>
      )}
      {!workedOffline && <OfflineStatus worksOffline={worksOffline} />}
    </>
  );
}
