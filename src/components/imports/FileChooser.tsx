import Monitor from 'lucide-react-native/icons/monitor';
import type { ReactElement } from 'react';
import { importStrings as strings } from '../../constants/strings/imports';
import type { Upload } from '../../services/api/imports';
import { useServerAddress } from '../../services/session/serverAddress';
import { ListRow } from '../common/lists/ListRow';

export interface FileChooserProps {
  busy: boolean;
  onChoose: (upload: Upload) => void;
}

/** Exports live on a computer, so the phone only says where to go. */
export const FileChooser: (props: FileChooserProps) => ReactElement = () => (
  <ListRow
    icon={Monitor}
    title={strings.onComputer}
    subtitle={strings.whereToImport(useServerAddress() ?? '')}
  />
);
