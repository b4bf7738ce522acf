import { useState } from 'react';

import { paperFor } from '@/documents/pdf/paper';
import type { Paper } from '@/services/printer';
import type { SharedFile } from '@test/stand-ins/sharing';

import { Choice } from '../controls/choice';
import { Panel } from '../controls/panel';
import { ReportViewer } from '../controls/report-viewer';
import { useControls } from '../controls/use-controls';
import type { PanelProps } from '../world';

function download({ name, mimeType, bytes }: SharedFile) {
  const href = URL.createObjectURL(new Blob([bytes.slice()], { type: mimeType }));
  Object.assign(document.createElement('a'), { href, download: name }).click();
}

const reveal = (row: HTMLElement | null) => row?.scrollIntoView({ block: 'nearest' });

/** A report opens as it arrives, as the share sheet would. */
function SharedRow({ file, paper }: { file: SharedFile; paper: Paper }) {
  const isReport = file.mimeType === 'application/pdf';
  const [isOpen, setOpen] = useState(isReport);
  return (
    <div ref={reveal}>
      <button onClick={() => (isReport ? setOpen(true) : download(file))}>
        {isReport ? 'View' : 'Download'} {file.name}
      </button>
      {isOpen && <ReportViewer report={file} paper={paper} onClose={() => setOpen(false)} />}
    </div>
  );
}

export default function SharedFilesPanel({ world }: PanelProps) {
  const [{ shared }] = useControls(world.sharing.controls);
  const [{ outcome }, setPrinter] = useControls(world.printer.controls);
  const paper = paperFor(world.device.locale().region);

  return (
    <Panel title="Shared files">
      <Choice
        label="Printing"
        options={{ Works: 'prints', Fails: 'fails', Hangs: 'hangs' }}
        value={outcome}
        onChange={(next) => setPrinter({ outcome: next })}
      />
      {shared.length === 0 && <p>Whatever the app sends to the share sheet arrives here.</p>}
      {shared.map((file, index) => (
        <SharedRow key={shared.length - index} file={file} paper={paper} />
      ))}
    </Panel>
  );
}
