import { Choice } from '../controls/choice';
import { Panel } from '../controls/panel';
import { useControls } from '../controls/use-controls';
import { HEIGHT_BY_WIDTH, screen } from '../screen';

const WIDTHS = Object.fromEntries(
  Object.entries(HEIGHT_BY_WIDTH).map(([width, height]) => [`${width} × ${height}`, Number(width)]),
);
const TEXT_SCALES = { '100%': 1, '135%': 1.35, '200%': 2 };

export default function ScreenPanel() {
  const [{ width, textScale }, set] = useControls(screen);

  return (
    <Panel title="Screen">
      <Choice
        label="Screen size"
        options={WIDTHS}
        value={width}
        onChange={(chosen) => set({ width: chosen })}
      />
      <Choice
        label="Text size"
        options={TEXT_SCALES}
        value={textScale}
        onChange={(chosen) => set({ textScale: chosen })}
      />
      <p>Light, dark and reduced motion follow the browser.</p>
    </Panel>
  );
}
