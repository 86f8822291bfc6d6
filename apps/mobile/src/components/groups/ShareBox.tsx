import Share2 from 'lucide-react-native/icons/share-2';
import type {PropsWithChildren} from 'react';
import {Share, View} from 'react-native';
import {Button} from '@/components/core';
import {makeStyles, radii, space} from '@/theme';

/** A framed preview, and a button that shares `message`. */
export function ShareBox({
  label,
  message,
  children,
}: PropsWithChildren<{label: string; message: string}>) {
  const styles = useStyles();

  return (
    <>
      <View style={styles.preview}>{children}</View>
      <Button icon={Share2} label={label} onPress={() => Share.share({message})} />
    </>
  );
}

const useStyles = makeStyles(({colors}) => ({
  preview: {
    gap: space.xs,
    padding: space.md,
    borderWidth: 1,
    borderRadius: radii.field,
    borderColor: colors.border,
  },
}));
