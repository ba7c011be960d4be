import { Modal, ScrollView, View } from 'react-native';

import {
  answerConfirmation,
  useConfirmationStore,
} from '@/lib/store/confirmationStore';

import { AppText, MutedText } from './AppText';
import { Button } from './Button';
import { Card } from './Card';

/** Mounted once, by `App`. Open it with `requestConfirmation`. */
export function ConfirmDialog() {
  const { request } = useConfirmationStore();
  if (!request) {
    return null;
  }
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      onRequestClose={() => answerConfirmation(false)}
    >
      <ScrollView
        className="bg-primary-dark/70"
        contentContainerClassName="grow justify-center px-5 py-12"
        keyboardShouldPersistTaps="handled"
      >
        <Card role="alertdialog" aria-modal className="gap-5 p-5">
          <View className="gap-2">
            <AppText role="heading" variant="title">
              {request.title}
            </AppText>
            <MutedText variant="body">{request.message}</MutedText>
          </View>
          <View className="gap-2">
            <Button
              label={request.confirmLabel}
              variant="destructive"
              onPress={() => answerConfirmation(true)}
            />
            <Button
              label={request.cancelLabel}
              variant="secondary"
              onPress={() => answerConfirmation(false)}
            />
          </View>
        </Card>
      </ScrollView>
    </Modal>
  );
}
