import type { ReactNode } from 'react';
import type { Control } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { UploadError } from '@/components/forms/UploadStatus';
import { Button } from '@/components/ui/Button';
import { IconButton } from '@/components/ui/IconButton';
import { SectionNote } from '@/components/ui/Section';
import { Surface } from '@/components/ui/Surface';
import { type PhotoList, usePhotoList } from '@/hooks/dogs/use-photo-list';
import type { DogFormValues } from '@/lib/dogs/dog-form';
import { cornerRadius, space } from '@/theme/tokens';
import { API_LIMITS } from '@/types/api-limits';

import { PhotoSlot } from './PhotoSlot';

const SLOT_COUNT = API_LIMITS['DogRequest.photoUrls'].maxItems;
/** Width over height of a deck card on a typical phone. */
const CARD_ASPECT_RATIO = 0.7;

export function DogPhotosField({ control }: { control: Control<DogFormValues> }): ReactNode {
  const { t } = useTranslation();
  const photos = usePhotoList(control);

  return (
    <View style={styles.field}>
      <View style={styles.grid}>
        {Array.from({ length: SLOT_COUNT }, (_, index) => (
          <View key={index} style={styles.cell}>
            <PhotoSlot photos={photos} index={index} />
          </View>
        ))}
      </View>
      <UploadError upload={photos.upload} />
      {photos.previewUrls.length > 0 && <SelectedPhotoToolbar photos={photos} />}
      <SectionNote text={t('photo.gridNote')} />
    </View>
  );
}

function SelectedPhotoToolbar({ photos }: { photos: PhotoList }): ReactNode {
  const { t } = useTranslation();
  const { selectedIndex, upload } = photos;
  const lastIndex = photos.previewUrls.length - 1;

  return (
    <Surface color="cardBackground" style={styles.toolbar}>
      <IconButton
        icon="arrow-back"
        label={t('photo.moveEarlier')}
        isDisabled={selectedIndex === 0}
        onPress={() => photos.moveSelectedPhoto(-1)}
      />
      <IconButton
        icon="arrow-forward"
        label={t('photo.moveLater')}
        isDisabled={selectedIndex === lastIndex}
        onPress={() => photos.moveSelectedPhoto(1)}
      />
      <Button
        variant="plain"
        shape="compact"
        label={t('photo.change')}
        isPending={upload.isPending}
        onPress={photos.replaceSelectedPhoto}
        style={styles.changeButton}
      />
      <IconButton
        icon="trash-outline"
        color="dangerText"
        label={t('photo.remove')}
        isDisabled={lastIndex === 0 || upload.isPending}
        onPress={photos.removeSelectedPhoto}
      />
    </Surface>
  );
}

const styles = StyleSheet.create({
  field: { gap: space.xs },
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -space.xxs },
  cell: { width: '33.3%', aspectRatio: CARD_ASPECT_RATIO, padding: space.xxs },
  toolbar: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: space.xxs,
    borderRadius: cornerRadius.card,
  },
  changeButton: { flex: 1, paddingHorizontal: 0 },
});
