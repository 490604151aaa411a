import { useEffect, useEffectEvent, type ReactElement } from 'react';

import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Chip } from '@/components/ui/chip';
import { Notice } from '@/components/ui/notice';
import { Sheet } from '@/components/ui/sheet';
import { Spinner } from '@/components/ui/spinner';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { showToast } from '@/components/ui/toast';
import { SPACE } from '@/constants/theme';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

import { askStore, sheetShown } from './purchase-slice';
import { describeSlots, FREE_SONGS, selectSlotsUsed, selectUnlocked } from './save-limit';
import { describeAnswer, type StoreAnswer, type StoreCall } from './store-messages';

type Props = {
  open: boolean;
  onClose: () => void;
  /** What the singer was on the way to. With it, an unlock closes the sheet and goes on. */
  onUnlocked?: () => void;
};

export function PurchaseSheet({ open, onClose, onUnlocked }: Props): ReactElement {
  const dispatch = useAppDispatch();
  const unlocked = useAppSelector(selectUnlocked);
  const answer = useAppSelector((state) => state.purchase.answer);

  useEffect(() => {
    if (!open) return;
    dispatch(sheetShown(true));
    return () => void dispatch(sheetShown(false));
  }, [dispatch, open]);
  useEffect(() => {
    if (open && !unlocked) void dispatch(askStore('offer'));
  }, [dispatch, open, unlocked]);

  const goOn = useEffectEvent((unlocking: StoreAnswer) => {
    if (!onUnlocked) return;
    onClose();
    showToast(describeAnswer(unlocking));
    onUnlocked();
  });
  useEffect(() => {
    if (open && unlocked && answer) goOn(answer);
  }, [open, unlocked, answer]);

  return (
    <Sheet title="Purchase" open={open} onClose={onClose}>
      <Text kind="caption" paddingHorizontal="$sm" marginVertical={-SPACE.sm}>
        This is a test store. Nothing is charged.
      </Text>
      {unlocked ? (
        <>
          <Notice
            isAnnounced
            tone="accent"
            icon="checkmark-circle"
            title="Unlimited songs"
            message={answer ? describeAnswer(answer) : 'The save limit is removed.'}
          />
          <Button label="Done" onPress={onClose} />
        </>
      ) : (
        <Offer />
      )}
    </Sheet>
  );
}

function Offer(): ReactElement {
  const dispatch = useAppDispatch();
  const { price, pending, answer } = useAppSelector((state) => state.purchase);
  const used = useAppSelector(selectSlotsUsed);
  const ask = (call: StoreCall): void => void dispatch(askStore(call));

  return (
    <>
      <Card padding="$lg" gap="$sm">
        <XStack minHeight={32} gap="$md" alignItems="center" justifyContent="space-between">
          <Text kind="section" flexShrink={1}>
            Unlimited songs
          </Text>
          {pending ? (
            <Spinner label="Waiting for the store" />
          ) : (
            <Text kind="title" figures color="$accent">
              {price}
            </Text>
          )}
        </XStack>
        <Text color="$textSecondary">
          Pay once to keep as many songs as you like, with no banner on Home. Every other feature is free.
        </Text>
        <Text kind="control">
          {describeSlots(used)}
          {used >= FREE_SONGS && '. Deleting one frees a slot.'}
        </Text>
      </Card>
      {answer && <Answer answer={answer} onRetry={() => ask(answer.call)} />}
      <YStack gap="$sm">
        <Button label="Remove save limit" disabled={!!pending || !price} onPress={() => ask('purchase')} />
        <Button label="Restore purchase" look="plain" disabled={!!pending} onPress={() => ask('restore')} />
      </YStack>
    </>
  );
}

function Answer({ answer, onRetry }: { answer: StoreAnswer; onRetry: () => void }): ReactElement {
  const { result } = answer;
  return (
    <Notice
      isAnnounced
      tone={result === 'failed' || result === 'unreachable' ? 'danger' : 'neutral'}
      message={describeAnswer(answer)}
    >
      {result === 'unreachable' && <Chip label="Try again" icon="refresh" onPress={onRetry} />}
    </Notice>
  );
}
