import { Button } from '../../../ui/button';
import { Dialog } from '../../../ui/dialog';
import { Text } from '../../../ui/text';
import { heldEditAtom } from '../state/atoms';
import { useEditorStore, useEditorValue } from '../state/store';

/** Stands between a locked reading and any edit that would change it. */
export function UnlockDialog() {
  const store = useEditorStore();
  const held = useEditorValue(heldEditAtom);
  if (!held) return null;
  const close = () => store.set(heldEditAtom, null);
  const unlock = () => {
    close();
    held.run();
  };
  return (
    <Dialog
      title="Change a locked length?"
      onClose={close}
      footer={
        <>
          <Button grow kind="secondary" label="Keep locked" onPress={close} />
          <Button grow label="Unlock and change" onPress={unlock} />
        </>
      }
    >
      <Text tone="muted">{held.question}</Text>
    </Dialog>
  );
}
