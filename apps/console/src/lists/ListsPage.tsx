import { listNames, type ListName, type PickListItem } from '@ems/chart';
import { Button, Group, Text } from '@mantine/core';
import { useDeferredValue, useMemo, useState, type ReactNode } from 'react';
import { ImportButton } from '../imports/ImportButton';
import { FindBox } from '../kit/FindBox';
import { FloatingFailure } from '../kit/FloatingFailure';
import { Empty, Loaded } from '../kit/states';
import { useDialog } from '../kit/use-dialog';
import { TabbedPage } from '../shell/TabbedPage';
import { DoseReviewNotice } from './DoseReviewNotice';
import { ItemDialog } from './ItemDialog';
import { ItemTable } from './ItemTable';
import { useListItems, useSaveItem } from './queries';
import { lists } from './wording';

const tabs = listNames.map((name) => ({
  name,
  title: lists[name].title,
  content: <PickList listName={name} />,
}));

export function ListsPage(): ReactNode {
  return (
    <TabbedPage
      title="Pick lists"
      hint="Changes reach each tablet at its next sync. An inactive item stays readable on old charts."
      path="/lists"
      tabs={tabs}
    >
      <DoseReviewNotice />
    </TabbedPage>
  );
}

function matches({ label, code, synonyms, standard }: PickListItem, text: string): boolean {
  const wanted = text.trim().toLowerCase();
  return [label, code, standard?.code, ...synonyms].some((name) =>
    name?.toLowerCase().includes(wanted),
  );
}

function PickList({ listName }: { listName: ListName }): ReactNode {
  const { noun, isFixed } = lists[listName];
  const query = useListItems();
  const save = useSaveItem();
  const dialog = useDialog<PickListItem | 'new'>();
  const [typed, setTyped] = useState('');
  const [savedLabel, setSavedLabel] = useState<string>();
  const text = useDeferredValue(typed);
  const items = useMemo(
    () => query.data?.filter((item) => item.listName === listName && matches(item, text)),
    [query.data, listName, text],
  );

  const onSaved = (label: string): void => {
    // A new item would otherwise land out of sight, somewhere down a long list.
    if (dialog.subject === 'new' || typed !== '') setTyped(label);
    setSavedLabel(label);
    dialog.close();
  };

  return (
    <>
      <Group align="end" gap="xs" mb="sm">
        <FindBox placeholder="Name, synonym or code" value={typed} onChange={setTyped} />
        <Group gap="xs" ml="auto">
          <ImportButton kind={listName === 'facility' ? 'facilities' : 'lists'} />
          {!isFixed && <Button onClick={() => dialog.open('new')}>Add {noun}</Button>}
        </Group>
      </Group>
      <Text role="status" c="var(--green)" fw={700} mb={savedLabel ? 'sm' : 0}>
        {savedLabel && `Saved “${savedLabel}”.`}
      </Text>
      <Loaded what="the lists" query={{ ...query, data: items }}>
        {(shown) =>
          shown.length > 0 ? (
            <ItemTable
              listName={listName}
              items={shown}
              onEdit={dialog.open}
              onSave={save.mutate}
            />
          ) : (
            <Empty
              title={`No ${noun} found`}
              advice={text === '' ? `Choose Add ${noun}.` : 'Try fewer letters.'}
            />
          )
        }
      </Loaded>
      <FloatingFailure title="The item was not changed" mutation={save} />
      {dialog.subject && (
        <ItemDialog
          listName={listName}
          item={dialog.subject === 'new' ? undefined : dialog.subject}
          onSaved={onSaved}
          onCancel={dialog.close}
        />
      )}
    </>
  );
}
