import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/common/Button';
import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { Text } from '@/components/common/Text';
import { useSheet } from '@/components/common/useSheet';
import { SPACING } from '@/constants/theme';
import { serializeMarkup } from '@/domain/photoMarkup';
import type { DisplayedPhoto } from '@/domain/photos';
import { getContainScale } from '@/domain/photoViewport';
import { countPoints } from '@/domain/strokes';

import { MarkupCanvas } from './MarkupCanvas';
import { ToolButton } from './ToolButton';
import { useMarkupDraft } from './useMarkupDraft';
import { FullScreenModal } from '../FullScreenModal';
import { ModalHeader } from '../ModalHeader';
import { OverlayBanner } from '../OverlayBanner';
import { useViewSize } from '../useViewSize';

interface MarkupEditorProps {
  projectId: string;
  photo: DisplayedPhoto;
  onChange(markupSvgPath: string | null): void;
  onClose(): void;
}

export function MarkupEditor({
  projectId,
  photo,
  onChange,
  onClose,
}: MarkupEditorProps): ReactElement {
  const { t } = useTranslation();
  const draft = useMarkupDraft(photo.markupSvgPath);
  const [viewport, handleLayout] = useViewSize();
  const [discardSheet, openDiscardSheet] = useSheet();
  const [isClosing, setIsClosing] = useState(false);

  function confirmMarkup(): void {
    if (draft.isChanged) onChange(serializeMarkup(draft.strokePaths, draft.strokes));
    setIsClosing(true);
  }

  function requestClose(): void {
    // Inside a modal, Android's back button does not reach the sheet's own listener.
    if (discardSheet.isOpen) discardSheet.onClose();
    else if (draft.isChanged) openDiscardSheet();
    else setIsClosing(true);
  }

  return (
    <FullScreenModal isClosing={isClosing} onClosed={onClose} onRequestClose={requestClose}>
      <ModalHeader title={t('photos.markup.title')} onClose={requestClose} />
      <View testID="MarkupViewport" style={styles.viewport} onLayout={handleLayout}>
        {viewport && (
          <MarkupCanvas
            projectId={projectId}
            photo={photo}
            scale={getContainScale({ photo, viewport })}
            draft={draft}
          />
        )}
        {countPoints(draft.strokes) >= draft.maxPointCount && (
          <OverlayBanner tone="warning" icon="warning" message={t('photos.markup.full')} />
        )}
      </View>
      <Text color="outline" style={styles.hint}>
        {t('photos.markup.hint')}
      </Text>
      <View style={styles.footer}>
        <ToolButton
          icon="arrowUndo"
          label={t('photos.markup.undo')}
          isDisabled={!draft.canUndo}
          onPress={draft.undoChange}
        />
        <ToolButton
          icon="eraser"
          label={t('photos.markup.clear')}
          isDisabled={draft.isEmpty}
          onPress={draft.clearStrokes}
        />
        <Button label={t('photos.done')} variant="secondary" isExpanded onPress={confirmMarkup} />
      </View>
      <ConfirmationSheet
        {...discardSheet}
        title={t('photos.markup.discard.title')}
        message={t('photos.markup.discard.message')}
        confirmLabel={t('photos.markup.discard.confirm')}
        cancelLabel={t('photos.markup.discard.cancel')}
        isDestructive
        onConfirm={() => setIsClosing(true)}
      />
    </FullScreenModal>
  );
}

const styles = StyleSheet.create({
  // The margin keeps a stroke from starting in the zone of Android's back gesture.
  viewport: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    marginHorizontal: SPACING.lg,
  },
  hint: { paddingTop: SPACING.md, paddingHorizontal: SPACING.lg, textAlign: 'center' },
  footer: { flexDirection: 'row', gap: SPACING.lg, padding: SPACING.lg },
});
