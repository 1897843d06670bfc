/** Previews of what the next Send takes along. It also takes files that are pasted or dropped. */
import { sizeInWords } from '@staff-console/protocol';
import { Image } from 'expo-image';
import { useRef, type ReactElement } from 'react';
import { ActivityIndicator, ScrollView, StyleSheet, View } from 'react-native';
import { Icon } from '@/components/Icon';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import type { AttachedFile } from '@/stores/draftStore';
import { radius, size, space, themedStyles, useTheme } from '@/theme';
import { useAttachments } from './useAttachments';
import { useDroppedFiles } from './useDroppedFiles';
import { useLocalAddress } from './useFileAddress';

const PREVIEW = 80;

function Preview({ file, onRemove }: { file: AttachedFile; onRemove: () => void }): ReactElement {
  const styles = useStyles();
  const isPhoto = file.type === 'image';
  const address = useLocalAddress(isPhoto ? file.uri : undefined);
  return (
    <View style={[styles.tile, !isPhoto && styles.document]}>
      {isPhoto ? (
        <Image source={address} accessibilityLabel={file.fileName} style={StyleSheet.absoluteFill} />
      ) : (
        <>
          <Text variant="tag" numberOfLines={2} maxFontSizeMultiplier={1.3} style={styles.name}>
            {file.fileName}
          </Text>
          <View style={styles.facts}>
            <Icon name="document-text-outline" size={16} tone="secondary" />
            <Text variant="caption" tone="secondary" maxFontSizeMultiplier={1.3}>
              {sizeInWords(file.sizeBytes)}
            </Text>
          </View>
        </>
      )}
      <Touchable
        aria-label={`Remove ${file.fileName}`}
        feedback="fade"
        style={styles.remove}
        onPress={onRemove}
      >
        <View style={styles.removeMark}>
          <Icon name="close" size={16} tone="onInverse" />
        </View>
      </Touchable>
    </View>
  );
}

export function AttachmentStrip({ conversationId }: { conversationId: string }): ReactElement | null {
  const styles = useStyles();
  const { colors } = useTheme();
  const { files, preparing, add, remove } = useAttachments(conversationId);
  const strip = useRef<ScrollView>(null);
  const widthSoFar = useRef(0);
  const isDragging = useDroppedFiles(add);

  function showNewest(width: number): void {
    if (width > widthSoFar.current) strip.current?.scrollToEnd({ animated: false });
    widthSoFar.current = width;
  }

  if (isDragging) {
    return (
      <View style={styles.dropTarget}>
        <Icon name="attach-outline" tone="secondary" />
        <Text variant="label" tone="secondary">
          Drop to attach
        </Text>
      </View>
    );
  }
  if (files.length + preparing === 0) return null;
  return (
    <ScrollView
      ref={strip}
      horizontal
      onContentSizeChange={showNewest}
      keyboardShouldPersistTaps="always"
      style={styles.strip}
      contentContainerStyle={styles.row}
    >
      {files.map((file) => (
        <Preview key={file.id} file={file} onRemove={() => remove(file.id)} />
      ))}
      {Array.from({ length: preparing }, (_, index) => (
        <View key={index} style={styles.tile}>
          <ActivityIndicator aria-label="Preparing a file" color={colors.secondary} />
        </View>
      ))}
    </ScrollView>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  strip: { flexGrow: 0, flexShrink: 0, marginBottom: space.sm },
  row: { gap: space.sm },
  tile: {
    width: PREVIEW,
    height: PREVIEW,
    justifyContent: 'center',
    overflow: 'hidden',
    borderRadius: radius.md,
    backgroundColor: colors.surface,
  },
  document: { width: 2 * PREVIEW, justifyContent: 'space-between', padding: space.md },
  name: { marginRight: space.lg + space.xs },
  facts: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  remove: {
    position: 'absolute',
    top: 0,
    right: 0,
    width: size.touch,
    height: size.touch,
    alignItems: 'flex-end',
    padding: space.xs,
  },
  removeMark: {
    width: space.xl,
    height: space.xl,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: colors.onInverse,
    backgroundColor: colors.inverse,
  },
  dropTarget: {
    height: PREVIEW,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    marginBottom: space.sm,
    borderRadius: radius.md,
    borderWidth: 2,
    borderStyle: 'dashed',
    borderColor: colors.outline,
  },
}));
