import { useState } from 'react';

import { createSlab, SLAB_NODES } from '@test/stand-ins/slab';

import { Check } from '../controls/check';
import { Panel } from '../controls/panel';
import type { PanelProps } from '../world';

const meters = (value: number) => `${Number(value.toFixed(1))} m`;

export default function SlabPanel({ world: { motion } }: PanelProps) {
  const [setDownOn] = useState(() => createSlab(motion));
  const [at, setAt] = useState(-1);
  const [reverses, setReverses] = useState(false);
  const [isOnGrit, setOnGrit] = useState(false);

  function carryTo(index: number) {
    const node = SLAB_NODES[index];
    setAt(index);
    if (node) setDownOn(node, { turned: reverses && node.row % 2 === 1, isOnGrit });
    setOnGrit(false);
  }

  return (
    <Panel title="A slab to walk">
      <p>3.6 m by 2.4 m, with nodes 0.6 m apart and a 12 mm dip in the middle.</p>
      <label>
        Slab node
        <select value={at} onChange={({ target }) => carryTo(Number(target.value))}>
          <option value={-1}>None</option>
          {SLAB_NODES.map(({ x, y }, index) => (
            <option key={index} value={index}>{`${meters(x)} right, ${meters(y)} ahead`}</option>
          ))}
        </select>
      </label>
      <Check label="Face back on every other row" value={reverses} onChange={setReverses} />
      <Check label="Grit on the next node" value={isOnGrit} onChange={setOnGrit} />
      <button disabled={at === SLAB_NODES.length - 1} onClick={() => carryTo(at + 1)}>
        Carry one node on
      </button>
    </Panel>
  );
}
