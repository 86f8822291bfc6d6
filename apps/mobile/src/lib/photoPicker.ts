import {LIMITS} from '@kelpling/rules';
import {
  openCamera,
  openPicker,
  type Options,
  type PickerErrorCode,
} from 'react-native-image-crop-picker';
import {i18n} from '@/i18n';
import type {PickedPhoto} from '@/types/photo';
import {findPhotoFault} from './photoCheck';
import {deletePickerFiles} from './pickerFiles';

export type PhotoSource = 'camera' | 'gallery';

export type PhotoProblem =
  'cameraDenied' | 'galleryDenied' | 'noCamera' | 'revealing' | 'unreadable';

type Picking = PickedPhoto | PhotoProblem | 'cancelled';

const OPTIONS = {
  mediaType: 'photo',
  compressImageMaxWidth: LIMITS.photoLongestSide,
  compressImageMaxHeight: LIMITS.photoLongestSide,
  // Below 0.8, both platforms encode even a small photo anew, which is what drops its metadata.
  compressImageQuality: 0.7,
  forceJpg: true,
  includeBase64: true,
} as const satisfies Options;

const ENDINGS: Partial<Record<PickerErrorCode, Picking>> = {
  E_PICKER_CANCELLED: 'cancelled',
  E_NO_CAMERA_PERMISSION: 'cameraDenied',
  E_NO_LIBRARY_PERMISSION: 'galleryDenied',
  E_CAMERA_IS_NOT_AVAILABLE: 'noCamera',
  E_CANNOT_LAUNCH_CAMERA: 'noCamera',
  E_FAILED_TO_OPEN_CAMERA: 'noCamera',
  E_PICKER_CANNOT_RUN_CAMERA_ON_SIMULATOR: 'noCamera',
};

export async function pickPhoto(source: PhotoSource): Promise<Picking> {
  const open = source === 'camera' ? openCamera : openPicker;
  try {
    const {data: base64} = await open({...OPTIONS, loadingLabelText: i18n.t('common.loading')});
    if (!base64) return 'unreadable';
    return findPhotoFault(base64) ?? {base64};
  } catch (error) {
    return ENDINGS[(error as {code: PickerErrorCode}).code] ?? 'unreadable';
  } finally {
    await deletePickerFiles();
  }
}
