import { StyleSheet } from 'react-native';
import { Button } from '../basics/Button';
import { Icon } from '../basics/Icon';
import { Row } from '../basics/Row';
import { Text } from '../basics/Text';
import { ListItem } from '../lists/ListItem';
import { closeSheet, openSheet, Sheet } from './sheet';

/** Rows of actions. Each item is a ListItem's props; a falsy one is left out. */
export function Menu({ title, detail, items, onClose = closeSheet, children }) {
  function choose({ onPress }) {
    onClose();
    onPress();
  }
  return (
    <Sheet title={title} detail={detail} onClose={onClose}>
      {items.filter(Boolean).map((item, index) => (
        <ListItem key={index} {...item} onPress={() => choose(item)} />
      ))}
      {children}
    </Sheet>
  );
}

export const openMenu = (props) => openSheet(<Menu {...props} />);

/** A menu of `options`, each `{ value, title, ... }`, with a tick on the current `value`. */
export function ChoiceMenu({ options, value, onChoose, ...props }) {
  const items = options.map(({ value: option, ...item }) => ({
    ...item,
    role: 'radio',
    'aria-checked': option === value,
    after: option === value && <Icon name="check" tone="link" />,
    onPress: () => onChoose(option),
  }));
  return <Menu items={items} {...props} />;
}

export const openChoice = (props) => openSheet(<ChoiceMenu {...props} />);

/** Options from an object that maps each value to its title. */
export const optionsOf = (titles) =>
  Object.entries(titles).map(([value, title]) => ({ value, title }));

/** Asks before something that Undo cannot take back. */
export function confirm({ title, text, action, onConfirm }) {
  function proceed() {
    closeSheet();
    onConfirm();
  }
  openSheet(
    <Sheet padded title={title}>
      <Text>{text}</Text>
      <Row wrap style={styles.buttons}>
        <Button mode="text" onPress={closeSheet}>
          Cancel
        </Button>
        <Button danger onPress={proceed}>
          {action}
        </Button>
      </Row>
    </Sheet>,
  );
}

const styles = StyleSheet.create({ buttons: { justifyContent: 'flex-end' } });
