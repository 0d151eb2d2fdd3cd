import { BuildSlot } from '@/components/shell/slot';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { Stack } from '@/components/ui/stack';
import { UNLOCK_PROBLEMS } from '@/hooks/upgrade/use-unlock';
import { useCheckout } from '@/hooks/upgrade/use-upgrade';

export function Checkout() {
  const { price, failure, buying, restoring, buy, restore, askPriceAgain } = useCheckout();
  if (failure === 'unavailable') return <Notice text={UNLOCK_PROBLEMS.unavailable} />;
  const isFault = failure !== 'cancelled' && failure !== 'not-owned' && failure !== 'waiting';
  return (
    <>
      {failure ? (
        <Notice
          tone={isFault ? 'danger' : 'neutral'}
          icon={isFault ? 'alert-circle-outline' : undefined}
          text={UNLOCK_PROBLEMS[failure]}
        />
      ) : (
        <BuildSlot name="upgrade" />
      )}
      <Stack>
        {price?.ok === false ? (
          <Button label="Try again" onPress={askPriceAgain} />
        ) : (
          <Button
            label={price ? `Unlock everything for ${price.value}` : 'Getting the price'}
            busy={!price || buying}
            disabled={restoring}
            onPress={buy}
          />
        )}
        <Button
          label="Restore purchase"
          kind="plain"
          shape="pill"
          busy={restoring}
          disabled={buying}
          onPress={restore}
        />
      </Stack>
    </>
  );
}
