import { Choice } from '../controls/choice';
import { Panel } from '../controls/panel';
import { useControls } from '../controls/use-controls';
import type { PanelProps } from '../world';

const ANSWERS = {
  Paid: 'owned',
  'User backs out': 'cancelled',
  'Needs approval': 'pending',
  'Bad receipt': 'unverified',
  'Buying disabled': 'restricted',
  Unreachable: 'unreachable',
} as const;

export default function AppStorePanel({ world: { billing } }: PanelProps) {
  const [{ nextAnswer, account }, set] = useControls(billing.controls);

  return (
    <Panel title="App store">
      <Choice
        label="Store’s next answer"
        options={ANSWERS}
        value={nextAnswer}
        onChange={(answer) => set({ nextAnswer: answer })}
      />
      {account === 'pending' && <button onClick={billing.approve}>Approve the payment</button>}
      {account === 'owned' && <button onClick={() => set({ account: 'revoked' })}>Refund</button>}
      {account === 'revoked' && <p>The app learns of a refund when it next comes to the front.</p>}
    </Panel>
  );
}
