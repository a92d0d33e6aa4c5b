import type {
  ColumnChoices,
  FileColumns,
  ImportKind,
  ImportReport,
} from '../../../core/api/imports';
import { http } from './http';

/** A file, and how to read it. */
export interface Upload {
  kind: ImportKind;
  name: string;
  bytes: ArrayBuffer;
  columns: ColumnChoices;
}

async function send<Result>(
  path: string,
  { bytes, columns }: Upload,
  dryRun?: boolean,
): Promise<Result> {
  const response = await http.post<Result>(path, bytes, {
    params: { columns: JSON.stringify(columns), dryRun },
    headers: { 'Content-Type': 'application/octet-stream' },
    // A large file takes minutes.
    timeout: 0,
  });
  return response.data;
}

export function fetchColumns(upload: Upload): Promise<FileColumns> {
  return send(`/imports/${upload.kind}/columns`, upload);
}

export function sendImport(
  upload: Upload,
  dryRun: boolean,
): Promise<ImportReport> {
  return send(`/imports/${upload.kind}`, upload, dryRun);
}
