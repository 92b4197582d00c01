import { useEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, ScrollView, StyleSheet, View } from 'react-native';
import ActionSheet from 'react-native-actions-sheet';
import {
  COLUMN_WIDTH,
  radius,
  space,
  useIsCrowded,
  usePalette,
} from '../../theme';
import { Scroller } from '../form/Field';
import IconButton from '../IconButton';
import { useCountAsOpenSheet } from '../looseLayout';
import Row from '../Row';
import Text from '../Text';
import { ToastOverSheet } from './ToastHost';

// The backdrop repeats the Close button, so assistive technology skips it.
const BACKDROP = { accessible: false, tabIndex: -1 };

const SheetPanel = ({ visible, title, footer, onHidden, children }) => {
  const { t } = useTranslation();
  const palette = usePalette();
  // The title and the footer then scroll with the rest.
  const isCrowded = useIsCrowded();
  const sheet = useRef();
  const body = useRef();
  useCountAsOpenSheet();

  // The library places the sheet again only when the sheet's own height changes.
  // A point more or less does that when the window changes, as for a keyboard.
  const [nudge, setNudge] = useState(0);
  const windowWatcher = (
    <View style={styles.window} onLayout={() => setNudge(last => 1 - last)} />
  );

  useEffect(() => {
    if (visible) {
      // The library only hears of a keyboard that opens after it.
      Keyboard.dismiss();
      sheet.current.show();
    } else {
      sheet.current.hide();
    }
  }, [visible]);

  const heading = (
    <Row style={styles.titleRow}>
      <Text
        role="heading"
        aria-level={2}
        variant="title"
        maxFontSizeMultiplier={1.4}
        style={styles.title}
      >
        {title}
      </Text>
      <IconButton
        icon="close"
        label={t('common.close')}
        onPress={() => sheet.current.hide()}
      />
    </Row>
  );

  return (
    <ActionSheet
      ref={sheet}
      onClose={onHidden}
      defaultOverlayOpacity={0.5}
      overdrawEnabled={false}
      disableElevation
      ExtraOverlayComponent={
        <>
          {windowWatcher}
          <ToastOverSheet />
        </>
      }
      backdropProps={BACKDROP}
      containerStyle={{
        ...styles.sheet,
        backgroundColor: palette.page,
        borderColor: palette.border,
      }}
    >
      {!isCrowded && <View style={styles.heading}>{heading}</View>}
      <ScrollView
        ref={body}
        tabIndex={0}
        keyboardShouldPersistTaps="handled"
        style={styles.body}
        contentContainerStyle={[styles.content, isCrowded && styles.crowded]}
      >
        {isCrowded && heading}
        <Scroller value={body}>{children}</Scroller>
        {isCrowded && footer}
      </ScrollView>
      {footer && !isCrowded && <View style={styles.footer}>{footer}</View>}
      <View style={{ height: nudge }} />
    </ActionSheet>
  );
};

export default SheetPanel;

const styles = StyleSheet.create({
  sheet: {
    maxWidth: COLUMN_WIDTH,
    borderWidth: 1,
    borderBottomWidth: 0,
    borderTopLeftRadius: radius.footer,
    borderTopRightRadius: radius.footer,
  },
  window: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    width: 1,
    pointerEvents: 'none',
  },
  heading: { paddingTop: space.xl, paddingHorizontal: space.xl },
  titleRow: { flexWrap: 'wrap-reverse', justifyContent: 'flex-end' },
  title: { flex: 1 },
  body: { flexGrow: 0, flexShrink: 1 },
  content: { gap: space.md, padding: space.xl, paddingTop: space.md },
  crowded: { padding: space.lg, paddingTop: space.lg },
  footer: { gap: space.sm, padding: space.xl, paddingTop: 0 },
});
