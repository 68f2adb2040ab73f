import { deviceDate } from '#core/calendar.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Inline } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { BUILT_IN_SERVER } from '../../config/server';
import { shareText } from '../../services/device/sharing/shareText';
import { useFamilyActions } from '../../services/families';
import { showingErrors, toast } from '../../services/messages';
import { useNow } from '../../utils/useNow';
import { showDate } from '../../utils/when';

export function InviteCard({ family }) {
  const { renewInvite } = useFamilyActions();
  const expiry = Date.parse(family.inviteExpiresAt);
  const isLive = expiry > useNow();
  const share = showingErrors(async () => {
    const wasCopied = await shareText(
      `Join ${family.name} on Parenting at ${BUILT_IN_SERVER} with the invite code ${family.inviteCode}.`,
    );
    if (wasCopied) toast('Invitation copied');
  });
  return (
    <Card title="Invite someone">
      {isLive && (
        <Txt variant="display" color="blue" center selectable testID="invite-code" style={{ letterSpacing: 6 }}>
          {family.inviteCode}
        </Txt>
      )}
      <Txt variant="small" color="muted" center>
        {isLive
          ? `Anyone with this code can join until ${showDate(deviceDate(expiry))}.`
          : 'Your last code has expired.'}
      </Txt>
      <Inline wrap>
        {isLive && <Button icon="share" title="Share" onPress={share} style={{ flexGrow: 1 }} />}
        <Button
          kind="outlined"
          title="New code"
          onPress={showingErrors(() => renewInvite(family))}
          style={{ flexGrow: 1 }}
        />
      </Inline>
    </Card>
  );
}
