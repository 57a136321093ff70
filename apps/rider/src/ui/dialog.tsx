import type { ReactElement, ReactNode } from 'react';
import { KeyboardAvoidingView, Modal, Pressable, StyleSheet } from 'react-native';
import { Sheet } from './sheet';
import { SheetHeading } from './sheet-heading';
import { Text } from './text';
import { OnAsphalt, useTheme } from './theme';

interface DialogProps {
  title: string;
  message?: string;
  onClose: () => void;
  /** Its buttons, or a short form. */
  children?: ReactNode;
}

/** A question in a modal sheet, open while it is mounted. `Alert` would do nothing on the web. */
export function Dialog({ title, message, onClose, children }: DialogProps): ReactElement {
  const { colors } = useTheme();
  return (
    <Modal transparent statusBarTranslucent navigationBarTranslucent aria-label={title} onRequestClose={onClose}>
      <KeyboardAvoidingView behavior="padding" style={[styles.scrim, { backgroundColor: colors.scrim }]}>
        <Pressable aria-hidden tabIndex={-1} onPress={onClose} style={styles.outside} />
        <OnAsphalt value={false}>
          <Sheet label={title}>
            <SheetHeading title={title} onClose={onClose} />
            {message && <Text>{message}</Text>}
            {children}
          </Sheet>
        </OnAsphalt>
      </KeyboardAvoidingView>
    </Modal>
  );
}

const styles = StyleSheet.create({
  scrim: { flex: 1 },
  outside: { flex: 1, minHeight: 56 },
});
