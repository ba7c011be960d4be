import CameraOff from 'lucide-react-native/icons/camera-off';

import { Button } from '@/components/common/Button';
import { Card } from '@/components/common/Card';
import { Notice } from '@/components/common/Notice';

export function CameraDeniedNotice({
  onOpenSettings,
}: {
  onOpenSettings(): void;
}) {
  return (
    <Card className="gap-2 p-3">
      <Notice
        icon={CameraOff}
        title="Camera access is off"
        message="Allow it in your phone’s settings, or choose a photo."
      />
      <Button
        label="Open settings"
        variant="secondary"
        onPress={onOpenSettings}
      />
    </Card>
  );
}
