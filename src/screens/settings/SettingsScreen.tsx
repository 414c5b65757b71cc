import Archive from 'lucide-react-native/icons/archive';
import Crown from 'lucide-react-native/icons/crown';
import Database from 'lucide-react-native/icons/database';
import Download from 'lucide-react-native/icons/download';
import FileText from 'lucide-react-native/icons/file-text';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import Shapes from 'lucide-react-native/icons/shapes';
import Shield from 'lucide-react-native/icons/shield';
import Trash from 'lucide-react-native/icons/trash';
import Upload from 'lucide-react-native/icons/upload';
import { useState, type ReactElement } from 'react';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { useRead, useStatus } from '../../queries/read';
import { Group, Row, Section } from '../../ui/Group';
import { useRestorePurchases } from '../paywall/restore';
import { useNavigator } from '../routes';
import { useAct } from '../shared/act';
import { usePlanStatus } from '../shared/plan-status';
import { Screen } from '../shared/Screen';
import { ExportSheet } from '../transfer/ExportSheet';
import { Bookmarklet } from './Bookmarklet';
import { CloudBackupNotice } from './CloudBackupNotice';
import { DeleteAllSheet } from './DeleteAllSheet';
import { Preferences } from './Preferences';

export function SettingsScreen(): ReactElement {
  const t = useT();
  const { navigate } = useNavigator();
  const formatDate = useFormatDate();
  const restore = useRestorePurchases(useAct());
  const status = useStatus();
  const plan = usePlanStatus(status);
  const settings = useRead('readSettings');
  const [sheet, setSheet] = useState<'export' | 'deleteAll'>();
  const close = (): void => setSheet(undefined);
  const lastBackup = settings?.lastBackupAt
    ? t('settings.lastBackup', { date: formatDate(settings.lastBackupAt) })
    : t('settings.noBackup');

  return (
    <Screen kind="tab" title={t('common.tabs.Settings')}>
      <Section title={t('settings.plan')}>
        <Group>
          <Row icon={Crown} {...plan} onPress={status?.isPremium ? undefined : () => navigate('Paywall')} />
          <Row icon={RotateCcw} title={t('settings.restorePurchases')} trailing={null} onPress={restore} />
        </Group>
      </Section>
      <Section title={t('settings.library')}>
        <Group>
          <Row icon={Shapes} title={t('genres.title')} onPress={() => navigate('Genres')} />
          <Row icon={Download} title={t('settings.import')} onPress={() => navigate('Import')} />
          <Row icon={Upload} title={t('settings.export')} onPress={() => setSheet('export')} />
          <Row icon={Archive} title={t('settings.backup')} detail={lastBackup} onPress={() => navigate('Backup')} />
        </Group>
        <CloudBackupNotice />
      </Section>
      <Bookmarklet />
      {settings && <Preferences settings={settings} />}
      <Section title={t('settings.about')}>
        <Group>
          <Row icon={FileText} title={t('legal.terms.title')} onPress={() => navigate('Legal', { page: 'terms' })} />
          <Row icon={Shield} title={t('legal.privacy.title')} onPress={() => navigate('Legal', { page: 'privacy' })} />
          <Row icon={Database} title={t('legal.credits.title')} onPress={() => navigate('Credits')} />
        </Group>
      </Section>
      <Group>
        <Row
          icon={Trash}
          tone="danger"
          title={t('settings.deleteAll')}
          trailing={null}
          onPress={() => setSheet('deleteAll')}
        />
      </Group>
      {sheet === 'export' && <ExportSheet scope={{ filter: {} }} onClose={close} />}
      {sheet === 'deleteAll' && <DeleteAllSheet lastBackup={lastBackup} onClose={close} />}
    </Screen>
  );
}
