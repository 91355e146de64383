import { useLingui } from '@lingui/react/macro';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactNode } from 'react';
import { Button, ButtonRow, Row, Rows, Text } from '@/ui';

interface SetupItemsProps {
  title: string;
  addLabel: string;
  items: { title: string; detail?: string }[];
  max: number;
  /** An index past the end adds an item. */
  onEdit(index: number): void;
  onRemove(index: number): void;
}

/** One of a setup's lists. */
export function SetupItems({ title, addLabel, items, max, onEdit, onRemove }: SetupItemsProps): ReactNode {
  const { t } = useLingui();
  const [edit, remove] = [t`Edit`, t`Remove`];
  return (
    <>
      {items.length > 0 && (
        <Rows title={title}>
          {items.map((item, index) => (
            <Row key={index} {...item}>
              <ButtonRow
                buttons={[
                  { label: edit, fullLabel: `${edit}: ${item.title}`, onPress: () => onEdit(index) },
                  {
                    label: remove,
                    fullLabel: `${remove}: ${item.title}`,
                    kind: 'danger',
                    onPress: () => onRemove(index),
                  },
                ]}
              />
            </Row>
          ))}
        </Rows>
      )}
      {items.length < max ? (
        <Button icon={Plus} label={addLabel} onPress={() => onEdit(items.length)} />
      ) : (
        <Text variant="small">{t`This list is full. You can send more in another setup.`}</Text>
      )}
    </>
  );
}
