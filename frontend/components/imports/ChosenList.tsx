import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { ListRow } from '../common/ListRow';

interface Props {
  /** Left out for pasted text. */
  fileName?: string;
  detail?: string;
  onChange: () => unknown;
}

/** Heads a preview with the list that was read. */
export const ChosenList = ({ fileName, detail, onChange }: Props) => (
  <Card flush>
    <ListRow
      icon={fileName ? 'description' : 'content-paste'}
      title={fileName ?? 'Pasted list'}
      detail={detail}
      trailing={<Button kind="link" label="Change" onPress={onChange} />}
    />
  </Card>
);
