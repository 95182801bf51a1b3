import { use, type ReactElement } from 'react';
import { View } from 'react-native';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useServices } from '@/hooks/useServices';
import { ColorSchemeContext } from '@/hooks/useTheme';
import { formatIsoDate } from '@/lib/dates';
import { InlineMessage } from './InlineMessage';
import { useInputStyles } from './inputStyles';
import { Labeled } from './Labeled';

interface DateFieldProps {
  label: string;
  /** The part of `value` that the field edits. The other part is kept. */
  mode?: 'date' | 'time';
  value: Date;
  error?: string;
  onChange(value: Date): void;
}

export function DateField({
  label,
  mode = 'date',
  value,
  error,
  onChange,
}: DateFieldProps): ReactElement {
  const { DatePicker } = useServices();
  const { locale, formatDate, formatTime } = useLocalizer();
  const colorScheme = use(ColorSchemeContext);
  const styles = useInputStyles();

  return (
    <Labeled label={label}>
      <View style={[styles.box, error !== undefined && styles.invalid]}>
        <DatePicker
          mode={mode}
          label={label}
          value={value}
          formattedValue={
            mode === 'date' ? formatDate(formatIsoDate(value)) : formatTime(value.getTime())
          }
          locale={locale}
          colorScheme={colorScheme}
          textStyle={styles.text}
          onChange={onChange}
        />
      </View>
      {error !== undefined && <InlineMessage type="error" message={error} />}
    </Labeled>
  );
}
