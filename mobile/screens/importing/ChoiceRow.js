import { useState } from 'react';
import { Button } from '#/components/Button';
import { ListRow } from '#/components/ListRow';
import { Sheet } from '#/components/overlays/Sheet';
import { Text } from '#/components/Text';

/** A question with its present `answer`. It opens on its `children`, which apply as they are pressed. */
export function ChoiceRow({ title, answer, hint, children }) {
  const [open, setOpen] = useState(false);
  const close = () => setOpen(false);
  return (
    <>
      <ListRow title={title} detail={answer} onPress={() => setOpen(true)} />
      {open && (
        <Sheet title={title} onClose={close} footer={<Button label="Done" onPress={close} />}>
          <Text tone="muted">{hint}</Text>
          {children}
        </Sheet>
      )}
    </>
  );
}
