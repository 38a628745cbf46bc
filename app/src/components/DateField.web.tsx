import { useState, type CSSProperties, type ReactElement } from 'react';
import { fontSize, radius } from '../theme/tokens';
import { usePalette } from '../theme/useTheme';
import type { DateFieldProps } from './DateField';
import { Labelled } from './Labelled';

export const DateField = ({ value, onChange, ...labelled }: DateFieldProps): ReactElement => {
  const palette = usePalette();
  // A date that is half typed reads as empty, or as the year 2, and is kept here until it is whole.
  const [partial, setPartial] = useState<string | null>(null);
  const style: CSSProperties = {
    boxSizing: 'border-box',
    width: '100%',
    minHeight: 48,
    padding: '0 8px',
    border: `1px solid ${labelled.error ? palette.red.solid : palette.outline}`,
    borderRadius: radius.md,
    background: palette.card,
    color: palette.text,
    colorScheme: palette.isDark ? 'dark' : 'light',
    font: `${fontSize.md}px system-ui, sans-serif`,
  };
  const change = (typed: string): void => {
    const isWhole = /^[1-9]\d{3}-/.test(typed);
    setPartial(isWhole ? null : typed);
    if (isWhole) onChange(typed);
  };
  return (
    <Labelled {...labelled}>
      <input
        type="date"
        max="9999-12-31"
        aria-label={labelled.label}
        aria-invalid={Boolean(labelled.error)}
        value={partial ?? value}
        onChange={event => change(event.target.value)}
        onBlur={() => setPartial(null)}
        style={style}
      />
    </Labelled>
  );
};
