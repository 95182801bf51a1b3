import { compact } from 'es-toolkit/array/compact';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ListGroup, RowContent, type Appearance } from '@/components/core';
import type { FilePath } from '@/lib/device/fileStore';
import { useSharePdf } from './useSharePdf';

const LOST_APPEARANCE: Appearance = { icon: 'error-outline', tone: 'fail' };

interface FileListProps extends Appearance {
  title: string;
  subtitle: string;
  paths: FilePath[];
  lostPaths?: FilePath[];
  /** A further row below the files. */
  children?: ReactNode;
}

/** The files of one report, each with its own Share button. */
export function FileList({
  title,
  subtitle,
  paths,
  lostPaths,
  children,
  ...appearance
}: FileListProps): ReactElement {
  const { t } = useTranslation();
  const sharePdf = useSharePdf();
  const total = paths.length;

  return (
    <ListGroup>
      {paths.map((path, index) => {
        const isLost = lostPaths?.includes(path);
        const position = total > 1 && t('report.filePosition', { number: index + 1, total });
        const fileTitle = compact([position, title]).join(' · ');
        return (
          <RowContent
            key={path}
            {...(isLost ? LOST_APPEARANCE : appearance)}
            title={fileTitle}
            subtitle={isLost ? `${subtitle}\n${t('report.lostFile')}` : subtitle}
            trailing={
              !isLost && (
                <Button
                  label={t('report.share')}
                  accessibilityLabel={`${t('report.share')}: ${fileTitle}, ${subtitle}`}
                  variant="text"
                  onPress={() => sharePdf(path)}
                />
              )
            }
          />
        );
      })}
      {children}
    </ListGroup>
  );
}
