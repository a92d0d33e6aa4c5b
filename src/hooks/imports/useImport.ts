import { useMutation } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import type { FileColumns, ImportReport } from '../../../core/api/imports';
import { importStrings as strings } from '../../constants/strings/imports';
import { describeError, isUnreachable } from '../../services/api/apiError';
import {
  fetchColumns,
  sendImport,
  type Upload,
} from '../../services/api/imports';
import { onSocketEvent } from '../../services/live/socket';

/** How far the manager has got with a file. */
export type ImportStep =
  | { name: 'file' }
  | ({ upload: Upload; found: FileColumns } & (
      | { name: 'columns' }
      | { name: 'preview' | 'done'; report: ImportReport }
    ));

export interface ImportFlow {
  step: ImportStep;
  busy: boolean;
  /** How much of the file the server has been through, while it is checking or importing. */
  percent: number | undefined;
  error: string | undefined;
  readColumns(upload: Upload): void;
  /** Checks the file, or imports the file that was just checked. */
  proceed(): void;
  goTo(step: ImportStep): void;
}

export function useImport(): ImportFlow {
  const [step, setStep] = useState<ImportStep>({ name: 'file' });
  const [percent, setPercent] = useState<number>();
  const advance = useMutation({
    mutationFn: (next: () => Promise<ImportStep>) => next(),
    onSuccess: setStep,
    onSettled: () => setPercent(undefined),
  });

  useEffect(
    () =>
      onSocketEvent(event => {
        if (event.type === 'import.progress') {
          setPercent(shown => (shown === undefined ? shown : event.percent));
        }
      }),
    [],
  );

  const cutOff = step.name === 'preview' && isUnreachable(advance.error);
  return {
    step,
    percent,
    busy: advance.isPending,
    error: advance.error
      ? cutOff
        ? strings.cutOff
        : describeError(advance.error)
      : undefined,
    readColumns: upload =>
      advance.mutate(async () => ({
        name: 'columns',
        upload,
        found: await fetchColumns(upload),
      })),
    proceed() {
      if (step.name !== 'file') {
        const dryRun = step.name === 'columns';
        setPercent(0);
        advance.mutate(async () => ({
          ...step,
          name: dryRun ? 'preview' : 'done',
          report: await sendImport(step.upload, dryRun),
        }));
      }
    },
    goTo(next) {
      advance.reset();
      setStep(next);
    },
  };
}
