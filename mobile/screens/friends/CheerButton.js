import { ACTIVE } from '@tracker/rules/tracking/states';
import { useState } from 'react';
import { Button } from '#/components/Button';
import { attempt } from '#/stores/attempt';
import { cheer } from '#/stores/friends/friends';
import { useToday } from '#/stores/today';

/** `run` is a friend's `{ userId, challengeId, state, cheeredOn }`. `onCheered` reads it again. */
export function CheerButton({ run, about, onCheered }) {
  const today = useToday();
  const [sentOn, setSentOn] = useState(null);
  if (run.state !== ACTIVE) return null;

  async function send() {
    setSentOn(today);
    try {
      await cheer(run, today);
    } catch (error) {
      setSentOn(null);
      throw error;
    }
    await onCheered();
  }

  const cheered = sentOn === today || run.cheeredOn >= today;
  const label = cheered ? 'Cheered' : 'Cheer';
  return (
    <Button
      compact
      kind="soft"
      label={label}
      name={`${label} ${about}`}
      disabled={cheered}
      onPress={() => attempt(send)}
    />
  );
}
