import { useNavigation } from '@react-navigation/native';
import { Card, Row } from '../../components/Card';
import { useFamily } from '../../context/FamilyContext';

export function HistoryCard() {
  const navigation = useNavigation();
  const { viewer } = useFamily();
  return (
    <Card title="Your records">
      {viewer.isOwner && (
        <Row
          icon="file-upload"
          tone="green"
          title="Import"
          detail="Bring in history from another app"
          onPress={() => navigation.navigate('Import')}
        />
      )}
      <Row
        icon="file-download"
        tone="green"
        title="Export"
        detail="Keep a copy of everything"
        onPress={() => navigation.navigate('Export')}
      />
    </Card>
  );
}
