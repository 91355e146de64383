import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import Trash from 'lucide-react-native/icons/trash';
import Undo from 'lucide-react-native/icons/undo-2';
import type { ReactNode } from 'react';
import type { ListItem, Profile } from '@/storage';
import { attempt, Button, ButtonRow, CheckRow, Row } from '@/ui';

interface ItemRowProps {
  lists: Profile['lists'];
  item: ListItem;
  /** Present while the list is being arranged. */
  arranging?: { first: boolean; last: boolean; onDelete(): void };
}

export function ItemRow({ lists, item, arranging }: ItemRowProps): ReactNode {
  const { t } = useLingui();
  const { text } = item;
  const move = (by: -1 | 1) => (): Promise<boolean> => attempt(lists.move(item, by));
  return (
    <CheckRow title={text} value={item.done} onChange={(done) => attempt(lists.tick(item, done))}>
      {arranging && (
        <ButtonRow
          buttons={[
            { label: t`Up`, fullLabel: t`Up: ${text}`, disabled: arranging.first, onPress: move(-1) },
            { label: t`Down`, fullLabel: t`Down: ${text}`, disabled: arranging.last, onPress: move(1) },
            {
              label: t`Edit`,
              fullLabel: t`Edit: ${text}`,
              onPress: () =>
                router.navigate({ pathname: '/diary/list/[id]/item', params: { id: item.listId, item: item.id } }),
            },
            { kind: 'danger', label: t`Delete`, fullLabel: t`Delete: ${text}`, onPress: arranging.onDelete },
          ]}
        />
      )}
    </CheckRow>
  );
}

/** Holds a deleted item's place, so that undoing needs no hurry and a second tap cannot delete the next item. */
export function DeletedItemRow({ lists, item }: ItemRowProps): ReactNode {
  const { t } = useLingui();
  const { text } = item;
  return (
    <Row icon={Trash} color="inkSoft" title={t`Deleted: ${text}`}>
      <Button
        icon={Undo}
        label={t`Bring it back`}
        fullLabel={t`Bring it back: ${text}`}
        onPress={() => attempt(lists.restoreItem(item))}
      />
    </Row>
  );
}
