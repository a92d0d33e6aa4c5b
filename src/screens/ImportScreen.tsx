import type { ReactElement } from 'react';
import { BackHeader } from '../components/common/layout/BackHeader';
import { Screen } from '../components/common/layout/Screen';
import { InlineError } from '../components/common/text/InlineError';
import { ColumnList } from '../components/imports/ColumnList';
import { FileChooser } from '../components/imports/FileChooser';
import { ImportActions } from '../components/imports/ImportActions';
import { ImportReportView } from '../components/imports/ImportReportView';
import { MailboxSection } from '../components/mailbox/MailboxSection';
import { importStrings as strings } from '../constants/strings/imports';
import { useImport } from '../hooks/imports/useImport';

export function ImportScreen(): ReactElement {
  const flow = useImport();
  const { step, busy, readColumns } = flow;
  if (step.name === 'file') {
    return (
      <Screen scroll header={<BackHeader title={strings.title} />}>
        <FileChooser busy={busy} onChoose={readColumns} />
        <InlineError message={flow.error} />
        <MailboxSection />
      </Screen>
    );
  }
  const { upload } = step;
  return (
    <Screen
      // Each step starts at its top.
      key={step.name}
      scroll
      header={
        <BackHeader title={strings.kinds[upload.kind]} subtitle={upload.name} />
      }
      footer={<ImportActions {...flow} />}
    >
      {step.name === 'columns' ? (
        <ColumnList
          found={step.found}
          disabled={busy}
          onChange={change =>
            readColumns({
              ...upload,
              columns: { ...upload.columns, ...change },
            })
          }
        />
      ) : (
        <ImportReportView
          report={step.report}
          preview={step.name === 'preview'}
        />
      )}
    </Screen>
  );
}
