import { radius, TOUCH_SIZE, useColors } from '@/theme';

function BrowserInput({ label, onChange, ...props }) {
  const colors = useColors();
  const style = {
    boxSizing: 'border-box',
    width: '100%',
    minHeight: TOUCH_SIZE,
    padding: '0 12px',
    border: `1px solid ${colors.outline}`,
    borderRadius: radius.card,
    background: colors.card,
    color: colors.text,
    font: '16px -apple-system, BlinkMacSystemFont, "Segoe UI", Roboto, Helvetica, Arial, sans-serif',
  };
  return (
    <input
      aria-label={label}
      onChange={(event) => onChange(event.target.value)}
      style={style}
      {...props}
    />
  );
}

export function DateInput({ earliest, ...props }) {
  return <BrowserInput type="date" min={earliest} max="2999-12-31" {...props} />;
}

export function TimeInput(props) {
  return <BrowserInput type="time" {...props} />;
}
