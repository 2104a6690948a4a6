import PropTypes from 'prop-types';
import { KeyboardAvoidingView, Modal, Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useCountAsModal } from '../../platform/openModals';
import { Clearance, useDialogClearance } from '../clearance';
import { Revealing, useRevealingScroller } from '../revealing';
import { themedStyles } from '../theming';
import { radius, space } from '../tokens';
import TapShield, { shieldSpot } from './TapShield';
import Text from './Text';

const useStyles = themedStyles((palette) => ({
  scrim: { flex: 1, backgroundColor: palette.scrim },
  room: { flex: 1, paddingHorizontal: space.sm, pointerEvents: 'box-none' },
  centred: { justifyContent: 'center' },
  box: {
    flexShrink: 1,
    overflow: 'hidden',
    width: '100%',
    maxWidth: 420,
    alignSelf: 'center',
    borderRadius: radius.pad,
    backgroundColor: palette.card,
  },
  content: { padding: space.lg, paddingTop: space.xl, gap: space.md },
  footer: { padding: space.lg, paddingTop: space.md, borderTopWidth: 1, borderColor: palette.hairline },
}));

/** Shown for as long as it is rendered. Back, and a tap outside, call `onDismiss`. A `footer` never scrolls. */
export default function Dialog({ title, message = null, onDismiss, footer = null, children }) {
  useCountAsModal();
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const ceiling = insets.top + space.lg;
  const { boxRef, top, check, watch } = useDialogClearance(ceiling);
  const { scroller, reveal } = useRevealingScroller();
  const margins = { paddingTop: top ?? ceiling, paddingBottom: insets.bottom + space.lg };

  function tapOutside({ nativeEvent }) {
    shieldSpot(nativeEvent);
    onDismiss();
  }

  return (
    <Modal transparent statusBarTranslucent navigationBarTranslucent aria-label={title} onRequestClose={onDismiss}>
      <KeyboardAvoidingView behavior="padding" style={styles.scrim}>
        <Pressable accessible={false} aria-hidden tabIndex={-1} onPress={tapOutside} style={StyleSheet.absoluteFill} />
        <View style={[styles.room, top === null && styles.centred, margins]}>
          <View ref={boxRef} onLayout={check} onAccessibilityEscape={onDismiss} style={styles.box}>
            <ScrollView
              {...scroller}
              contentContainerStyle={styles.content}
              keyboardShouldPersistTaps="handled"
              // With its button in the footer, a keyboard may have nothing else to scroll by.
              tabIndex={footer ? 0 : undefined}
            >
              <Text variant="heading" role="heading">{title}</Text>
              {message && <Text tone="quiet" testID="dialog-message">{message}</Text>}
              <Clearance.Provider value={watch}>
                <Revealing.Provider value={reveal}>{children}</Revealing.Provider>
              </Clearance.Provider>
            </ScrollView>
            {footer && <View style={styles.footer}>{footer}</View>}
          </View>
        </View>
        <TapShield />
      </KeyboardAvoidingView>
    </Modal>
  );
}

Dialog.propTypes = {
  title: PropTypes.string.isRequired,
  message: PropTypes.string,
  onDismiss: PropTypes.func.isRequired,
  footer: PropTypes.node,
  children: PropTypes.node.isRequired,
};
