import { countOf } from '@startup-workspace/domain';
import { useEffect, useState } from 'react';
import { useStore } from 'zustand';
import { reporting } from '../editing/perform';
import { Notice } from '../ui/basics/Notice';
import { Row } from '../ui/basics/Row';
import { TextLink } from '../ui/basics/TextLink';
import { confirm } from '../ui/overlays/menus';

/** After a server was restored from a backup, offers to send back what this device holds newer. */
export function RestoredNotice({ scope, style }) {
  const { lost } = scope;
  const records = useStore(lost.state, (state) => state.records);
  const cursor = useStore(scope.state, (state) => (records ? state.cursor : null));
  const [count, setCount] = useState(0);
  // Counted again after each change, since a teammate may have sent the same records back.
  useEffect(() => {
    if (records) lost.writes().then(({ length }) => setCount(length));
  }, [lost, records, cursor]);
  if (!records || count === 0) return null;

  const changes = countOf(count, 'newer change');
  const discard = () =>
    confirm({
      title: `Discard ${changes}?`,
      text: 'The server does not have them, so they will be gone for good.',
      action: 'Discard',
      onConfirm: () => reporting(lost.discard()),
    });
  return (
    <Notice
      kind="warning"
      text={`The server was restored from a backup. This device holds ${changes}.`}
      style={style}
    >
      <Row style={{ marginLeft: -8 }}>
        <TextLink tone="warning" onPress={() => reporting(lost.sendBack())}>
          Send back
        </TextLink>
        <TextLink tone="warning" onPress={discard}>
          Discard
        </TextLink>
      </Row>
    </Notice>
  );
}
