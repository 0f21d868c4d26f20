import { ascending, CREATION, LIMITS, limitProblem } from '@startup-workspace/domain';
import { router } from 'expo-router';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAccountTable, useActive } from '@/sync/hooks';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { Button } from '../ui/basics/Button';
import { CardRow, edgesOf } from '../ui/basics/Card';
import { EmptyState } from '../ui/basics/EmptyState';
import { IconButton } from '../ui/basics/IconButton';
import { Notice } from '../ui/basics/Notice';
import { Fill, Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { ListItem } from '../ui/lists/ListItem';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { openCodeForm, openCodeMenu, previewOf } from './codeActions';
import { WatchTiles } from './WatchTiles';

function CodeRow({ code, first, last }) {
  const { account } = useActive().engine;
  return (
    <CardRow first={first} last={last}>
      <Row gap={0} style={styles.row}>
        <Fill>
          <ListItem
            icon="qrcode"
            title={code.name}
            detail={previewOf(code)}
            detailLines={1}
            onPress={() => router.push(`/qr-code/${code.id}`)}
          />
        </Fill>
        <IconButton
          icon="dots-vertical"
          label={`More for ${code.name}`}
          onPress={() => openCodeMenu(account, code)}
        />
      </Row>
    </CardRow>
  );
}

export function QrCodesScreen() {
  const codes = useAccountTable('qrCode')
    .all()
    .sort(ascending(...CREATION));
  const [wasBlocked, setWasBlocked] = useState(false);
  const limit = limitProblem('qrCode', codes.length);
  function add() {
    setWasBlocked(Boolean(limit));
    if (!limit) openCodeForm();
  }
  const header = (
    <>
      <Header title="QR codes">
        <IconButton icon="plus" label="New QR code" tone="link" onPress={add} />
      </Header>
      {wasBlocked && limit && (
        <Notice kind="error" text={`${limit} Delete one to add another.`} style={styles.limit} />
      )}
    </>
  );
  return (
    <Page header={header}>
      {codes.length === 0 ? (
        <EmptyState
          icon="qrcode"
          title="No QR codes yet"
          text="Make one for your site, deck or profile. It opens without a connection."
        >
          <Button onPress={add}>Create a QR code</Button>
        </EmptyState>
      ) : (
        <View>
          <SectionHeader title="My codes">
            <Text variant="meta">
              {codes.length} of {LIMITS.qrCodes}
            </Text>
          </SectionHeader>
          {codes.map((code, i) => (
            <CodeRow key={code.id} code={code} {...edgesOf(i, codes)} />
          ))}
        </View>
      )}
      <WatchTiles codes={codes} />
    </Page>
  );
}

const styles = StyleSheet.create({
  row: { paddingRight: 4 },
  limit: { borderRadius: 0, paddingHorizontal: 16 },
});
