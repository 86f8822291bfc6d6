import {useState} from 'react';
import {type PhotoProblem, type PhotoSource, pickPhoto} from '@/lib/photoPicker';
import type {PickedPhoto} from '@/types/photo';

export function usePhotoPicker(onPicked: (photo: PickedPhoto) => void) {
  const [isOpen, setOpen] = useState(false);
  const [problem, setProblem] = useState<PhotoProblem | null>(null);

  async function open(source: PhotoSource) {
    setProblem(null);
    setOpen(true);
    const result = await pickPhoto(source);
    setOpen(false);
    if (typeof result === 'object') onPicked(result);
    else if (result !== 'cancelled') setProblem(result);
  }

  return {open, isOpen, problem};
}
