import type { ReactElement } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { Banner, Reveal } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { ZipExport } from '@/lib/backup/createBackup';
import { formatZipLimits } from './backupText';
import { DamagedFilesBanner } from './DamagedFilesBanner';
import { JobProgress } from './JobProgress';
import type { ZipJobControls } from './useZipJob';

interface ZipExportStatusProps {
  job: ZipJobControls<ZipExport>;
  showsVehicle?: boolean;
  style?: StyleProp<ViewStyle>;
}

/** Progress is inline, because iOS cannot present the share sheet while a modal is closing. */
export function ZipExportStatus({
  job: { state, cancelJob },
  showsVehicle,
  style,
}: ZipExportStatusProps): ReactElement | null {
  const localizer = useLocalizer();
  const { t } = localizer;

  if (state.status === 'running') {
    return (
      <Reveal style={style}>
        <JobProgress label={t('backup.creating')} percent={state.percent} onCancel={cancelJob} />
      </Reveal>
    );
  }
  if (state.status === 'failed') {
    const problem =
      state.problem === 'noSpace' || state.problem === 'tooLarge' ? state.problem : 'failed';
    return (
      <View style={style}>
        <Banner
          type="error"
          message={t(`backup.exportErrors.${problem}`, formatZipLimits(localizer))}
        />
      </View>
    );
  }
  if (state.status === 'done' && state.result.damagedFiles.length > 0) {
    return (
      <View style={style}>
        <DamagedFilesBanner damagedFiles={state.result.damagedFiles} showsVehicle={showsVehicle} />
      </View>
    );
  }
  return null;
}
