import { codeOnTile, TILE_SLOTS, tileProblem, updateWrite } from '@startup-workspace/domain';
import { StyleSheet, View } from 'react-native';
import { openWatchFace, watchTransport } from '@/device/watch/watchTransport';
import { useActive } from '@/sync/hooks';
import { perform } from '../editing/perform';
import { CardRow, edgesOf } from '../ui/basics/Card';
import { Icon } from '../ui/basics/Icon';
import { Notice } from '../ui/basics/Notice';
import { Row } from '../ui/basics/Row';
import { TextLink } from '../ui/basics/TextLink';
import { ListItem } from '../ui/lists/ListItem';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { openChoice } from '../ui/overlays/menus';
import { WatchStatus } from '../watch/WatchStatus';
import { previewOf } from './codeActions';

function optionOf(code, slot) {
  const isTooLong = Boolean(tileProblem(code.content));
  const isOnOther = code.tileSlot && code.tileSlot !== slot;
  return {
    value: code.id,
    title: code.name,
    detail:
      (isTooLong && 'Too long for a watch tile') ||
      (isOnOther && `Moves from tile ${code.tileSlot}`) ||
      previewOf(code),
    detailTone: isTooLong ? 'warning' : undefined,
  };
}

function TileRow({ slot, codes }) {
  const { account } = useActive().engine;
  const shownId = codeOnTile(codes, slot)?.id ?? null;
  function assign(id) {
    if (id !== shownId)
      perform(account, [updateWrite('qrCode', id ?? shownId, { tileSlot: id ? slot : null })]);
  }
  const choose = () =>
    openChoice({
      title: `Code on tile ${slot}`,
      options: [...codes.map((code) => optionOf(code, slot)), { value: null, title: 'No code' }],
      value: shownId,
      onChoose: assign,
    });
  return (
    <ListItem
      icon="watch"
      title={`Tile ${slot}`}
      detail={codeOnTile(codes, slot)?.name ?? 'No code selected'}
      after={<Icon name="chevron-right" />}
      onPress={choose}
    />
  );
}

export function WatchTiles({ codes }) {
  if (!watchTransport)
    return (
      <Notice
        icon="watch"
        text="No watch is supported on iPhone. Your codes work here without one."
      />
    );
  return (
    <View>
      <SectionHeader title="Watch tiles" />
      {TILE_SLOTS.map((slot, i) => (
        <CardRow key={slot} {...edgesOf(i, TILE_SLOTS)}>
          <TileRow slot={slot} codes={codes} />
        </CardRow>
      ))}
      <Row wrap gap={0} style={styles.link}>
        <WatchStatus style={styles.status} />
        {openWatchFace && <TextLink onPress={openWatchFace}>Open the watch face</TextLink>}
      </Row>
    </View>
  );
}

const styles = StyleSheet.create({
  link: { justifyContent: 'space-between', marginRight: -8 },
  status: { paddingVertical: 12 },
});
