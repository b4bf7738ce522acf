import { type ComponentType, type ReactNode, useRef } from 'react';

import './workbench.css';
import { useAsWindow } from './controls/use-as-window';
import { useControls } from './controls/use-controls';
import { useTextScale } from './controls/use-text-scale';
import { otherTab } from './database';
import { HEIGHT_BY_WIDTH, screen } from './screen';
import type { PanelProps } from './world';

const panels = require.context('./panels', false, /\.tsx$/);

/** The app in a phone's frame, beside the panels that play the world. */
export function Workbench({ world, children }: PanelProps & { children: ReactNode }) {
  const [{ width, textScale }] = useControls(screen);
  const [{ holdsDatabase }] = useControls(otherTab);
  const phone = useRef<HTMLDivElement>(null);
  useAsWindow(phone);
  useTextScale(phone, textScale);

  return (
    <div className="workbench">
      <main className="frame">
        <div
          ref={phone}
          className="phone"
          data-testid="phone"
          style={{ width, height: HEIGHT_BY_WIDTH[width] }}
        >
          {children}
        </div>
      </main>
      <aside className="world" aria-label="The world">
        {holdsDatabase && (
          <h2 role="alert">The workbench is open in another tab. Close that one first.</h2>
        )}
        <div className="panels">
          {panels.keys().map((file) => {
            const Content = panels<{ default: ComponentType<PanelProps> }>(file).default;
            return <Content key={file} world={world} />;
          })}
        </div>
      </aside>
    </div>
  );
}
