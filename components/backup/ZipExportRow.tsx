import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { LinkRow, type IconName } from '@/components/core';
import { spacing } from '@/constants/layout';
import { useZipExport, type CreateZip } from './useZipExport';
import { ZipExportStatus } from './ZipExportStatus';

interface ZipExportRowProps {
  icon: IconName;
  title: string;
  subtitle: string;
  /** Names the car of each damaged file. */
  showsVehicle?: boolean;
  createZip: CreateZip;
}

/** A row of a ListGroup that creates and shares a ZIP. */
export function ZipExportRow({
  createZip,
  showsVehicle,
  ...content
}: ZipExportRowProps): ReactElement {
  const job = useZipExport(createZip);
  return (
    <>
      <LinkRow {...content} onPress={() => void job.startJob()} />
      <ZipExportStatus job={job} showsVehicle={showsVehicle} style={styles.status} />
    </>
  );
}

const styles = StyleSheet.create({
  status: { paddingHorizontal: spacing.lg, paddingBottom: spacing.lg },
});
