import CloudOff from 'lucide-react-native/icons/cloud-off';
import { useEffect, useEffectEvent, type ReactElement } from 'react';
import { useT } from '../../i18n';
import { useApp } from '../../queries/app';
import { useRead } from '../../queries/read';
import { Notice } from '../../ui/Notice';
import { useToast } from '../../ui/Toast';
import { useNavigator } from '../routes';

const RECENT_BACKUP_MS = 30 * 86_400_000;

/** Says what the system's own cloud backup leaves out. */
export function CloudBackupNotice(): ReactElement | null {
  const t = useT();
  const omits = useApp().config.cloudBackupOmits;
  if (!omits) return null;
  const kind = omits === 'everything' ? 'danger' : 'plain';
  return <Notice icon={CloudOff} kind={kind} text={t(`settings.cloudBackupOmits.${omits}`)} />;
}

/** Warns, once a launch, while the library is in neither the system's backup nor a recent one of the user's own. */
export function useCloudBackupWarning(): void {
  const t = useT();
  const toast = useToast();
  const navigation = useNavigator();
  const { config, clock } = useApp();
  const settings = useRead('readSettings');
  const isLoaded = settings !== undefined;

  const warn = useEffectEvent(() => {
    if (config.cloudBackupOmits !== 'everything') return;
    if (clock.now() - (settings?.lastBackupAt ?? 0) < RECENT_BACKUP_MS) return;
    const action = { label: t('settings.backUpNow'), run: () => navigation.navigate('Backup') };
    toast({ text: t('settings.cloudBackupStopped'), action });
  });
  useEffect(() => void (isLoaded && warn()), [isLoaded]);
}
