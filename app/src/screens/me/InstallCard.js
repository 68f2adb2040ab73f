import { Button } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { useHomeScreenOffer } from '../../services/device/lifecycle/homeScreen';

export function InstallCard() {
  const offer = useHomeScreenOffer();
  if (!offer) return null;
  return (
    <Card>
      <Row icon="add-to-home-screen" tone="green" title="Put Parenting on your home screen" detail={offer.steps} />
      {offer.install && <Button kind="outlined" title="Install" onPress={offer.install} />}
    </Card>
  );
}
