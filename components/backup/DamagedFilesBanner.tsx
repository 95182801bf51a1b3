import { useState, type ReactElement } from 'react';
import { Banner, Button } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import { formatFileSubject, type DamagedFile } from '@/lib/backup/fileSubject';

const COLLAPSED_LINE_COUNT = 5;

interface DamagedFilesBannerProps {
  damagedFiles: DamagedFile[];
  /** Set it where the files can belong to several inspections. */
  showsVehicle?: boolean;
}

export function DamagedFilesBanner({
  damagedFiles,
  showsVehicle,
}: DamagedFilesBannerProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const [isExpanded, setIsExpanded] = useState(false);
  const visibleFiles = isExpanded ? damagedFiles : damagedFiles.slice(0, COLLAPSED_LINE_COUNT);

  const lines = visibleFiles.map(({ vehicleLabel, subject, outcome }) => {
    const line = t(`backup.damagedFiles.${outcome}`, {
      subject: formatFileSubject(subject, localizer),
    });
    return showsVehicle ? `${vehicleLabel} · ${line}` : line;
  });

  return (
    <Banner
      type="warning"
      title={t('backup.damagedFiles.title', { count: damagedFiles.length })}
      message={lines.join('\n')}
    >
      {visibleFiles.length < damagedFiles.length && (
        <Button
          label={t('backup.damagedFiles.showAll')}
          variant="text"
          onPress={() => setIsExpanded(true)}
        />
      )}
    </Banner>
  );
}
