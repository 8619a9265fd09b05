import { RADIUS, SPACE, TARGET } from "@ultra/presentation";
import { useEffect, useState, type ReactElement, type ReactNode } from "react";
import { KeyboardAvoidingView, Modal, Platform, ScrollView, View } from "react-native";
import { Button } from "./Button";
import { IconButton } from "./IconButton";
import { Halves, Row } from "./layout";
import { Text } from "./Text";
import { themedStyles } from "./theme";

interface DialogProps {
  title: string;
  /** Called by Android's back button and the Escape key. */
  onClose: () => void;
  /** Puts Close beside the title, for a list whose end may be out of sight. */
  closable?: boolean;
  /** Pinned below the content, which may scroll. */
  footer?: ReactNode;
  children: ReactNode;
}

const DISMISSAL_MS = 150;

let mountedDialogs = 0;

/** iOS refuses a modal while another is being dismissed, and an unmounted one cannot report that it has gone. */
function useTurnToShow(): boolean {
  const [waiting, setWaiting] = useState(() => Platform.OS === "ios" && mountedDialogs > 0);
  useEffect(() => {
    mountedDialogs++;
    const timer = waiting ? setTimeout(() => setWaiting(false), DISMISSAL_MS) : undefined;
    return () => {
      mountedDialogs--;
      clearTimeout(timer);
    };
  }, [waiting]);
  return !waiting;
}

/** Shown for as long as it is mounted. */
export function Dialog({ title, onClose, closable, footer, children }: DialogProps): ReactElement {
  const styles = useStyles();
  return (
    <Modal
      visible={useTurnToShow()}
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={title}
      onRequestClose={onClose}
    >
      <KeyboardAvoidingView behavior="padding" style={styles.scrim}>
        <View style={styles.box}>
          <ScrollView
            bounces={false}
            keyboardShouldPersistTaps="handled"
            style={styles.scroller}
            contentContainerStyle={styles.content}
          >
            <Row>
              <Text role="heading" variant="title" style={styles.title}>
                {title}
              </Text>
              {closable && (
                <IconButton icon="close" color="text" label="Close" onPress={onClose} style={styles.close} />
              )}
            </Row>
            {children}
          </ScrollView>
          {footer ? <View style={styles.footer}>{footer}</View> : null}
        </View>
      </KeyboardAvoidingView>
    </Modal>
  );
}

/** A dialog's footer. */
export function SaveOrCancel({
  onSave,
  onCancel,
}: {
  onSave: () => void;
  onCancel: () => void;
}): ReactElement {
  return (
    <Halves>
      <Button large label="Cancel" variant="quiet" onPress={onCancel} />
      <Button large label="Save" onPress={onSave} />
    </Halves>
  );
}

const useStyles = themedStyles((colors) => ({
  scrim: {
    flex: 1,
    alignItems: "center",
    justifyContent: "center",
    paddingHorizontal: SPACE.lg,
    backgroundColor: colors.scrim,
  },
  box: {
    overflow: "hidden",
    width: "100%",
    maxWidth: 420,
    maxHeight: "85%",
    borderRadius: RADIUS.sheet,
    borderWidth: 1,
    borderColor: colors.line,
    backgroundColor: colors.page,
  },
  scroller: { flexGrow: 0 },
  footer: { padding: SPACE.md, borderTopWidth: 1, borderTopColor: colors.line, backgroundColor: colors.card },
  title: { flex: 1 },
  close: { width: TARGET.race, height: TARGET.race, margin: -SPACE.md },
  content: { gap: SPACE.md, padding: SPACE.lg },
}));
