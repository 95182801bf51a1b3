import type { ReactElement } from 'react';
import { ActivityIndicator } from 'react-native';
import { ListGroup, RowContent } from '@/components/core';
import type { Tone } from '@/constants/colors';
import { useColors } from '@/hooks/useTheme';

interface FileCardProps {
  fileName: string;
  details: string;
  tone?: Tone;
  isBusy?: boolean;
}

export function FileCard({ fileName, details, tone, isBusy }: FileCardProps): ReactElement {
  const colors = useColors();
  return (
    <ListGroup>
      <RowContent
        icon="insert-drive-file"
        tone={tone}
        title={fileName}
        subtitle={details}
        trailing={isBusy && <ActivityIndicator aria-hidden color={colors.link} />}
      />
    </ListGroup>
  );
}
