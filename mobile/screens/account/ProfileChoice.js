import { useState } from 'react';
import { Button } from '#/components/Button';
import { ListRow } from '#/components/ListRow';
import { PillChoice } from '#/components/Pill';
import { Sheet } from '#/components/overlays/Sheet';
import { Text } from '#/components/Text';
import { attempt } from '#/stores/attempt';
import { actions } from '#/stores/device';

/** A row of Settings that sets one `field` of the profile to one of `options`. */
export function ProfileChoice({ icon, title, hint, field, options, value }) {
  const [open, setOpen] = useState(false);
  const close = () => setOpen(false);
  const choose = (chosen) => attempt(() => actions.setProfile({ [field]: chosen }));
  const label = options.find((option) => option.value === value)?.label;
  return (
    <>
      <ListRow icon={icon} title={title} detail={label} onPress={() => setOpen(true)} />
      {open && (
        <Sheet title={title} onClose={close} footer={<Button label="Done" onPress={close} />}>
          <Text tone="muted">{hint}</Text>
          <PillChoice label={title} options={options} value={value} onChange={choose} />
        </Sheet>
      )}
    </>
  );
}
