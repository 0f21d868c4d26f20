import { radius, SHARED_LINE_TEXT_SCALE, themedStyles } from '@/theme';
import { Icon } from '../basics/Icon';
import { IconButton } from '../basics/IconButton';
import { Row } from '../basics/Row';
import { BareInput } from './BareInput';

export function SearchField({ label, value, onChangeText, ...props }) {
  const styles = useStyles();
  return (
    <Row style={styles.field}>
      <Icon name="magnify" />
      <BareInput
        label={label}
        placeholder={label}
        value={value}
        onChangeText={onChangeText}
        autoCapitalize="none"
        autoCorrect={false}
        returnKeyType="search"
        maxFontSizeMultiplier={SHARED_LINE_TEXT_SCALE}
        style={styles.input}
        {...props}
      />
      {value !== '' && (
        <IconButton icon="close" label="Clear search" onPress={() => onChangeText('')} />
      )}
    </Row>
  );
}

const useStyles = themedStyles((colors) => ({
  field: {
    paddingLeft: 12,
    borderRadius: radius.search,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  input: { flex: 1, minWidth: 0 },
}));
