import type { ImportKind } from '@ems/protocol';
import { Button, Modal } from '@mantine/core';
import type { ReactNode } from 'react';
import { useDialog } from '../kit/use-dialog';
import { ImportForm } from './ImportForm';
import { kinds } from './kinds';

export function ImportButton({ kind }: { kind: ImportKind }): ReactNode {
  const dialog = useDialog<true>();
  return (
    <>
      <Button variant="default" onClick={() => dialog.open(true)}>
        Import a spreadsheet
      </Button>
      {dialog.subject && (
        <Modal
          opened
          size="64rem"
          title={`Import ${kinds[kind].title.toLowerCase()}`}
          onClose={dialog.close}
        >
          <ImportForm kind={kind} onDone={dialog.close} />
        </Modal>
      )}
    </>
  );
}
