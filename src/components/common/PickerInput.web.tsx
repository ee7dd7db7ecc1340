import type { ReactElement } from 'react';

import { useTheme } from '@/hooks/use-theme';
import { useTypeStyle } from '@/hooks/use-type-style';
import { radius, size, space } from '@/theme';

import { describedBy } from './Field';
import type { PickerInputProps } from './picker-types';

// Without a limit, browsers take years of six digits.
const LAST_DATE = '9999-12-31';

export function PickerInput(props: PickerInputProps): ReactElement {
  const { id, mode, value, onChange, min, max, error } = props;
  const { colors, scheme } = useTheme();
  const { font } = useTypeStyle('body');
  return (
    <input
      type={mode}
      {...describedBy(id, props)}
      value={value ?? ''}
      min={min}
      max={max ?? (mode === 'date' ? LAST_DATE : undefined)}
      onChange={(event) => onChange(event.target.value || null)}
      style={{
        fontFamily: font.fontFamily,
        // The browser's control cannot wrap, so its text grows only as far as the window has room.
        fontSize: `min(${font.fontSize}px, 9vw)`,
        boxSizing: 'border-box',
        width: '100%',
        minHeight: size.target + space.tiny,
        padding: space.snug,
        borderRadius: radius.field,
        border: `1.5px solid ${error ? colors.destructive : colors.outline}`,
        background: colors.card,
        color: colors.text,
        colorScheme: scheme,
      }}
    />
  );
}
