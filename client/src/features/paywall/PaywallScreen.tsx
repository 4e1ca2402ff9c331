import type { PlanId } from '@moto/core/schemas/billing.schemas';
import { useMutation, useQuery } from '@tanstack/react-query';
import { useIsFocused, useLocalSearchParams } from 'expo-router';
import { useEffect, useRef } from 'react';
import { Button } from '@/components/Button';
import { goBack } from '@/components/go-back';
import { LoadState } from '@/components/LoadState';
import { ModalScreen } from '@/components/ModalScreen';
import { Notice } from '@/components/Notice';
import { Text } from '@/components/Text';
import { useAccount, useSession } from '@/store/session';
import { messageOf, toast } from '@/store/toast';
import { openBilling, refreshEntitlement, useHasUndelivered } from './billing';
import { FeatureList } from './FeatureList';
import { useIsPaid } from './paid';
import { PAID_FEATURES } from './paid-features';
import { PlanChoice } from './PlanChoice';
import { tierWords } from './tier-words';
import { UndeliveredNotice } from './UndeliveredNotice';

const midSentence = (name: string) => name.charAt(0).toLowerCase() + name.slice(1);

/** However the tier arrives (a purchase, a restore, a late delivery), the rider carries on. */
function useLeaveWhenUnlocked(paid: boolean): void {
  const wasPaid = useRef(paid);
  const onTop = useIsFocused();
  useEffect(() => {
    if (paid && !wasPaid.current && onTop) {
      toast('The paid tier is unlocked.');
      goBack();
    }
    wasPaid.current = paid;
  }, [paid, onTop]);
}

/** Offline it shows the saved tier. The plans and a purchase need the server. */
export function PaywallScreen() {
  const { feature } = useLocalSearchParams<{ feature?: string }>();
  const wanted = PAID_FEATURES.find(({ id }) => id === feature);
  const user = useSession((session) => session.user);
  const paid = useIsPaid();
  const undelivered = useHasUndelivered();
  useLeaveWhenUnlocked(paid);
  // The rider may have paid on another device since.
  useEffect(() => void refreshEntitlement(), []);

  const offer = useQuery({
    queryKey: ['offer', useAccount()],
    queryFn: async () => (await openBilling()).getPlans(),
    enabled: !paid,
    retry: false,
  });
  const buy = useMutation({
    mutationFn: async (planId: PlanId) => (await openBilling()).purchase(planId),
    onMutate: (): void => restore.reset(),
  });
  const restore = useMutation({
    mutationFn: async () => (await openBilling()).restore(),
    onMutate: (): void => buy.reset(),
  });
  const failure = buy.error ?? restore.error;

  function state() {
    if (undelivered) return <UndeliveredNotice />;
    if (paid) return <Notice tone="success" text={tierWords(paid, user)} />;
    if (!offer.data) return <LoadState error={offer.error} onRetry={offer.refetch} />;
    return <PlanChoice offer={offer.data} busy={buy.isPending} onBuy={buy.mutate} />;
  }

  return (
    <ModalScreen title="Paid tier">
      <Text role="heading" aria-level={2} variant="detail">
        {paid
          ? 'You have the paid tier'
          : `Unlock ${wanted ? midSentence(wanted.name) : 'the paid tier'}`}
      </Text>
      {wanted && !paid && <Text className="text-muted">{wanted.benefit}</Text>}
      {state()}
      {failure && <Notice tone="error" text={messageOf(failure)} />}
      {buy.data === 'awaitingApproval' && (
        <Notice text="The store is waiting for the payment. Open the app again once it is approved." />
      )}
      {restore.data?.isPro === false && !undelivered && (
        <Notice text="No running purchase was found for this account." />
      )}
      {!paid && (
        <Button
          label="Restore purchases"
          variant="ghost"
          busy={restore.isPending}
          disabled={buy.isPending}
          onPress={restore.mutate}
        />
      )}
      <FeatureList />
    </ModalScreen>
  );
}
