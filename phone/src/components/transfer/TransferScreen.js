import { countOf } from '@startup-workspace/domain';
import { router } from 'expo-router';
import { useState } from 'react';
import { Unreachable } from '@/api/errors';
import { taskExportOf } from '@/api/taskFilesApi';
import { saveDownload } from '@/device/files/files';
import { useActive, useCan, useProjectScope } from '@/sync/hooks';
import { reporting } from '../editing/perform';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { Button } from '../ui/basics/Button';
import { Card } from '../ui/basics/Card';
import { Loading } from '../ui/basics/EmptyState';
import { Notice } from '../ui/basics/Notice';
import { ProgressBar } from '../ui/basics/ProgressBar';
import { Text } from '../ui/basics/Text';
import { ImportReport } from './ImportReport';
import { useImport } from './useImport';

function ExportCard() {
  const { client } = useActive();
  const scope = useProjectScope();
  const [isBusy, setIsBusy] = useState(false);
  async function save() {
    await scope.push();
    await saveDownload(client, taskExportOf(scope.id));
  }
  function start() {
    setIsBusy(true);
    reporting(save()).then(() => setIsBusy(false));
  }
  return (
    <Card>
      <Text variant="heading" aria-level={2}>
        Export tasks
      </Text>
      <Text tone="muted">
        Every task of this project, as a CSV file that opens in a spreadsheet and imports back.
      </Text>
      <Button mode="outlined" busy={isBusy} onPress={start}>
        Export as CSV
      </Button>
    </Card>
  );
}

function Failure({ error, onDateOrder, onRetry }) {
  if (error.fields?.dateOrder) {
    return (
      <>
        <Notice kind="warning" text={error.message} />
        <Button onPress={() => onDateOrder('dmy')}>Day first: 3/4 is April 3</Button>
        <Button onPress={() => onDateOrder('mdy')}>Month first: 3/4 is March 4</Button>
      </>
    );
  }
  return (
    <>
      <Notice kind="error" text={error.message} />
      {error instanceof Unreachable && <Button onPress={onRetry}>Try again</Button>}
    </>
  );
}

function summaryOf({ tasks, skipped }, isDone) {
  const skips = skipped.length > 0 ? `, ${countOf(skipped.length, 'row')} skipped` : '';
  return `${countOf(tasks.length, 'task')} ${isDone ? 'imported' : 'to import'}${skips}`;
}

export function TransferScreen() {
  const canImport = useCan('work.edit');
  const { file, uploaded, dryRun, error, report, isDone, choose, confirm, retry, setDateOrder } =
    useImport();
  const isWorking = uploaded !== undefined;
  const newCount = report?.tasks.length ?? 0;
  const footer = isDone ? (
    <Button onPress={() => router.dismissTo('/work')}>Open Work</Button>
  ) : (
    newCount > 0 && <Button onPress={confirm}>{`Import ${countOf(newCount, 'task')}`}</Button>
  );
  return (
    <Page header={<Header title="Import and export" />} footer={footer}>
      {canImport && (
        <Card>
          <Text variant="heading" aria-level={2}>
            {file?.name ?? 'Bring your tasks'}
          </Text>
          {!file && (
            <Text tone="muted">
              Choose a CSV file from Todoist, Linear or any sheet with a Title column. You see a
              preview before anything is added.
            </Text>
          )}
          {isWorking && uploaded < 1 && <ProgressBar label="Upload" value={uploaded} max={1} />}
          {isWorking && (
            <Loading
              text={
                uploaded < 1 ? 'Uploading…' : dryRun ? 'Reading the file…' : 'Adding the tasks…'
              }
            />
          )}
          {error && <Failure error={error} onDateOrder={setDateOrder} onRetry={retry} />}
          {report && (
            <Notice isNews kind={isDone ? 'success' : 'info'} text={summaryOf(report, isDone)} />
          )}
          {!isWorking && (
            <Button mode={file ? 'text' : 'contained'} onPress={() => reporting(choose())}>
              {file ? 'Choose another file' : 'Choose a file'}
            </Button>
          )}
        </Card>
      )}
      {report ? <ImportReport report={report} isDone={isDone} /> : !isWorking && <ExportCard />}
    </Page>
  );
}
