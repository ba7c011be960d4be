import { useNavigation } from '@react-navigation/native';
import Camera from 'lucide-react-native/icons/camera';

import { Button } from '@/components/common/Button';

export function OpenScanButton() {
  const navigation = useNavigation();
  return (
    <Button
      label="Scan"
      icon={Camera}
      onPress={() => navigation.navigate('Tabs', { screen: 'Scan' })}
    />
  );
}
