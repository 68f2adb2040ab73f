import { useState } from 'react';
import { exportName } from '#core/exports.js';
import { deviceClock } from '#core/localTime.js';
import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { Screen } from '../../components/Screen';
import { Toggle } from '../../components/Toggle';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { saveFile } from '../../services/device/sharing/saveFile';
import { useUploads } from '../../services/media/uploads';
import { useWaitingWrites } from '../../services/records';
import { useAccount } from '../../services/session';

const OUTCOMES = {
  saved: 'Saved in the folder that you chose.',
  started: 'Your browser is downloading it. Let it finish before you delete anything.',
};
const NOT_SAVED = 'The export was not saved. Check your connection and free space, then try again.';

function FamilyExport({ family }) {
  const { http } = useAccount();
  const [withMedia, setWithMedia] = useState(true);
  const [{ isBusy, megabytes, outcome, error }, setState] = useState({});

  async function save() {
    setState({ isBusy: true });
    try {
      const { path } = await http.get(`/families/${family.id}/export/link`);
      const file = {
        url: http.getUri({ url: path, params: { media: withMedia } }),
        name: exportName(family, Date.now(), deviceClock),
        onBytes: (bytes) => setState((state) => ({ ...state, megabytes: (bytes / 1e6).toFixed(1) })),
      };
      setState({ outcome: OUTCOMES[await saveFile(file)] });
    } catch (failure) {
      setState({ error: 'status' in failure ? failure.message : NOT_SAVED });
    }
  }

  return (
    <Card title={family.name}>
      <Toggle label="With photos and videos" value={withMedia} onChange={setWithMedia} />
      <Button icon="file-download" title="Download ZIP" busy={isBusy} onPress={save} />
      {isBusy && megabytes && <Txt color="muted">{megabytes} MB so far. Keep the app open.</Txt>}
      {outcome && <Callout role="status" icon="check-circle-outline" tone="green" text={outcome} />}
      {error && <Callout role="alert" icon="error-outline" tone="coral" text={error} />}
    </Card>
  );
}

export default function ExportScreen() {
  const { families } = useFamily();
  const hasUnsent = useWaitingWrites().length + useUploads().length > 0;
  return (
    <Screen title="Export">
      {hasUnsent && <Callout tone="amber" text="What is still pending on this phone won’t be in the export." />}
      {families.map((family) => (
        <FamilyExport key={family.id} family={family} />
      ))}
      <Card title="What’s in it">
        <Row icon="menu-book" tone="pink" title="The diary" detail="Opens in any browser, without this app" />
        <Row icon="photo-library" tone="green" title="Photos and videos" detail="Named by their date" />
        <Row icon="table-chart" title="Every record" detail="For spreadsheets (CSV) and other programs (JSON)" />
      </Card>
    </Screen>
  );
}
