import { updateWrite } from '@startup-workspace/domain';
import { View } from 'react-native';
import { useActive, useCan, useProjectScope } from '@/sync/hooks';
import { radius, themedStyles } from '@/theme';
import { perform, reporting } from '../editing/perform';
import { Icon } from '../ui/basics/Icon';
import { Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { Touchable } from '../ui/basics/Touchable';
import { openMenu } from '../ui/overlays/menus';
import { SlidePicture } from './SlidePicture';
import { useSlidePictures } from './slides';

/** What can be done to an uploaded slide. Each acts on the deck as it is when it is chosen. */
function deckItems(scope, { id, slideKeys }, index) {
  function edit(change, message) {
    const keys = [...scope.view.get('presentation', id).slideKeys];
    const at = keys[index] === slideKeys[index] ? index : keys.indexOf(slideKeys[index]);
    if (at < 0) return;
    const [key] = keys.splice(at, 1);
    change?.(keys, at, key);
    perform(scope, [updateWrite('presentation', id, { slideKeys: keys })], message);
  }
  const move = (step) => () => edit((keys, at, key) => keys.splice(Math.max(0, at + step), 0, key));
  return [
    index > 0 && { icon: 'arrow-left', title: 'Move earlier', onPress: move(-1) },
    index < slideKeys.length - 1 && { icon: 'arrow-right', title: 'Move later', onPress: move(1) },
    removal(() => edit(null, `Removed slide ${index + 1}`)),
  ];
}

const removal = (onPress) => ({
  icon: 'delete-outline',
  title: 'Remove',
  tone: 'errorText',
  onPress,
});

export function SlideGrid({ presentation, slides }) {
  const styles = useStyles();
  const scope = useProjectScope();
  const { pictures } = useActive();
  const canEdit = useCan('work.edit');
  const shown = useSlidePictures(slides);
  const openSlideMenu = (slide, index) =>
    openMenu({
      title: `Slide ${index + 1}`,
      detail: slide.name && 'It can be moved once it is uploaded.',
      items: slide.name
        ? [removal(() => reporting(pictures.remove([slide])))]
        : deckItems(scope, presentation, index),
    });
  return (
    <View style={styles.grid}>
      {slides.map((slide, index) => {
        const label = `Slide ${index + 1}`;
        const hasMenu = canEdit || Boolean(slide.name);
        const Cell = hasMenu ? Touchable : View;
        return (
          <Cell
            key={index}
            style={styles.cell}
            {...(hasMenu && { label, onPress: () => openSlideMenu(slide, index) })}
          >
            <SlidePicture picture={shown[index]} label={label} style={styles.picture} />
            <Row gap={4} style={styles.caption}>
              <Text variant="meta" style={styles.number}>
                {slide.name && !slide.key ? `${index + 1} · not uploaded` : index + 1}
              </Text>
              {hasMenu && <Icon name="dots-horizontal" size={18} />}
            </Row>
          </Cell>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', rowGap: 12 },
  cell: {
    width: '48.5%',
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
    overflow: 'hidden',
  },
  picture: { aspectRatio: 16 / 9 },
  caption: { paddingHorizontal: 10, paddingVertical: 6 },
  number: { flex: 1 },
}));
