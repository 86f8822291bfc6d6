import Camera from 'lucide-react-native/icons/camera';
import Gallery from 'lucide-react-native/icons/image';
import X from 'lucide-react-native/icons/x';
import {useEffect, useRef} from 'react';
import {useTranslation} from 'react-i18next';
import {Linking, StyleSheet, View} from 'react-native';
import {AppText, Button, Grid, InlineNotice, useScrollTo} from '@/components/core';
import {usePhotoPicker} from '@/hooks/usePhotoPicker';
import type {PhotoProblem} from '@/lib/photoPicker';
import {space} from '@/theme';
import type {PickedPhoto} from '@/types/photo';
import {PhotoFrame} from './PhotoFrame';

const SOURCES = [
  {source: 'camera', icon: Camera},
  {source: 'gallery', icon: Gallery},
] as const;

interface PhotoFieldProps {
  value: PickedPhoto | null;
  onChange: (photo: PickedPhoto | null) => void;
}

export function PhotoField({value, onChange}: PhotoFieldProps) {
  const {t} = useTranslation();
  const picker = usePhotoPicker(onChange);
  const field = useRef<View>(null);
  const scrollTo = useScrollTo();

  // The field ends the form, so what it adds would lie below the edge of the screen.
  useEffect(() => {
    if (value || picker.problem) scrollTo(field.current);
  }, [value, picker.problem, scrollTo]);

  return (
    <View ref={field} collapsable={false} style={styles.field}>
      {value && (
        <>
          <PhotoFrame source={{uri: `data:image/jpeg;base64,${value.base64}`}} />
          <Button
            variant="text"
            icon={X}
            label={t('photos.remove')}
            onPress={() => onChange(null)}
          />
        </>
      )}
      <Grid>
        {SOURCES.map(({source, icon}) => (
          <Button
            key={source}
            variant="soft"
            icon={icon}
            label={t(`photos.${source}`)}
            disabled={picker.isOpen}
            onPress={() => picker.open(source)}
          />
        ))}
      </Grid>
      {picker.problem && <ProblemNotice problem={picker.problem} />}
      <AppText variant="caption" tone="muted">
        {t('photos.promise')}
      </AppText>
    </View>
  );
}

function ProblemNotice({problem}: {problem: PhotoProblem}) {
  const {t} = useTranslation();

  return (
    <InlineNotice kind="warm" text={t(`photos.problems.${problem}`)}>
      {(problem === 'cameraDenied' || problem === 'galleryDenied') && (
        <Button
          variant="text"
          label={t('photos.openSettings')}
          onPress={() => Linking.openSettings()}
        />
      )}
    </InlineNotice>
  );
}

const styles = StyleSheet.create({
  field: {gap: space.sm},
});
