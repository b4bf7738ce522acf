import { createEmitter } from '@/lib/emitter';
import type { Billing, BillingAnswer } from '@/services/billing';

import { createControls } from './controls';
import type { NetworkStandIn } from './network';

type Kind = BillingAnswer['kind'];

export function createBillingStandIn(network: NetworkStandIn) {
  const controls = createControls({
    nextAnswer: 'owned' as Kind,
    account: 'notFound' as 'notFound' | 'pending' | 'owned' | 'revoked' | 'absent',
  });
  const lateAnswers = createEmitter<[BillingAnswer]>();

  const answer = (kind: Kind): BillingAnswer =>
    kind === 'owned' ? { kind, token: 'stand-in-token', finish: async () => {} } : { kind };

  function outage() {
    const { nextAnswer } = controls.get();
    if (network.controls.get().airplaneMode) return 'unreachable';
    return nextAnswer === 'unreachable' || nextAnswer === 'restricted' ? nextAnswer : null;
  }

  // StoreKit lists nothing for a request that awaits approval.
  async function check() {
    const { account } = controls.get();
    return answer(outage() ?? (account === 'pending' ? 'notFound' : account));
  }

  const billing: Billing = {
    price: async () => (outage() ? null : '$19.99'),
    check,
    restore: check,
    async buy() {
      const { nextAnswer, account } = controls.get();
      const kind = outage() ?? (account === 'owned' ? account : nextAnswer);
      if (kind === 'owned' || kind === 'pending') controls.set({ account: kind });
      return answer(kind);
    },
    onLateAnswer: lateAnswers.subscribe,
  };

  function approve() {
    controls.set({ account: 'owned' });
    lateAnswers.emit(answer('owned'));
  }

  return { ...billing, controls, approve };
}
