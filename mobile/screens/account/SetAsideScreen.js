import { countOf } from '@tracker/rules/text';
import { useRef } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { Banner } from '#/components/Banner';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { confirm } from '#/components/overlays/confirm';
import { EmptyState } from '#/components/EmptyState';
import { Text } from '#/components/Text';
import { Screen, screenContent } from '#/screens/shared/Screen';
import { attempt } from '#/stores/attempt';
import { copyAndConfirm } from '#/stores/copying';
import { device, useSyncState } from '#/stores/device';
import { describeWrite } from '#/stores/sync/describeWrite';
import { showToast } from '#/stores/toasts';
import { space } from '#/styles/tokens';
import { formatDay } from '#/utils/localDays';

export default function SetAsideScreen({ navigation }) {
  const refused = useSyncState((state) => state.refused);
  const retryAll = () => attempt(() => device.retryRefused(...refused));
  const discardAll = {
    label: 'Discard all',
    icon: 'trash-2',
    onPress: () => attempt(() => discard(refused)),
  };
  return (
    <Screen title="Set aside" form scrolls={false} action={refused.length > 1 ? discardAll : undefined}>
      <FlatList
        data={refused}
        renderItem={({ item }) => <RefusedWrite write={item} />}
        contentContainerStyle={screenContent}
        ListHeaderComponent={
          refused.length > 0 && (
            <Banner
              message="These changes could not be saved"
              detail="They stay on this device until you discard them."
              actions={refused.length > 1 ? [{ label: 'Try all again', onPress: retryAll }] : []}
            />
          )
        }
        ListEmptyComponent={
          <EmptyState
            icon="check"
            message="Nothing is set aside"
            action={{ label: 'Done', onPress: navigation.goBack }}
          />
        }
      />
    </Screen>
  );
}

async function discard(writes) {
  const question = {
    title: writes.length > 1 ? `Discard ${countOf(writes.length, 'change')}?` : 'Discard this change?',
    message: 'Anything that you typed goes for good.',
    action: 'Discard',
    destructive: true,
  };
  const holdsNoText = writes.length === 1 && !describeWrite(writes[0]).text;
  if (holdsNoText || (await confirm(question))) await device.discardRefused(...writes);
}

const describeTick = ({ verb, item, day }) => `${verb}: ${item}${day ? `, ${formatDay(day)}` : ''}`;

function RefusedWrite({ write }) {
  const { name, title, ticks, text } = describeWrite(write);
  const busy = useRef(false);

  /** The card stays until the disk has answered, and a second tap meanwhile would make a second copy. */
  const once = (action) => async () => {
    if (busy.current) return;
    busy.current = true;
    await attempt(action);
    busy.current = false;
  };

  async function keepAsNew() {
    await device.keepRefusedAsNew(write);
    showToast(`“${write.body.title}” is now in My challenges`);
  }

  return (
    <Card title={name}>
      {title && (
        <Text variant="label" tone="muted">
          {title}
        </Text>
      )}
      {ticks.length > 0 && <Text numberOfLines={12}>{ticks.map(describeTick).join('\n')}</Text>}
      <Text variant="label" tone="danger">
        {write.refusal.message}
      </Text>
      {text ? (
        <Text selectable numberOfLines={12}>
          {text}
        </Text>
      ) : null}
      <View style={styles.actions}>
        {write.body?.items && <Button compact label="Keep as a new challenge" onPress={once(keepAsNew)} />}
        {text ? (
          <Button compact kind="soft" label="Copy text" onPress={once(() => copyAndConfirm(text))} />
        ) : null}
        <Button compact kind="soft" label="Try again" onPress={once(() => device.retryRefused(write))} />
        <Button compact kind="danger" label="Discard" onPress={() => attempt(() => discard([write]))} />
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
});
