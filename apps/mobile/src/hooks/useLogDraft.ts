// The system may end the process while the log form is open, most often behind the camera.
import {useNavigation} from '@react-navigation/native';
import {useEffect} from 'react';
import {z} from 'zod/v3';
import {parseStoredJson} from '@/lib/disk';
import {vault} from '@/lib/vault';

const VAULT_KEY = 'logDraft.v1';

const draftSchema = z
  .object({amount: z.string(), doneOn: z.string().date(), note: z.string()})
  .partial();

/** The parameters of the route that reopens the form. */
const storedDraftSchema = z.union([
  z.object({logId: z.string(), draft: draftSchema}),
  z.object({actionTypeId: z.string(), draft: draftSchema}),
]);

/** Stores `storedDraft` until it becomes null or the calling form unmounts. */
export function useStoredLogDraft(storedDraft: z.infer<typeof storedDraftSchema> | null): void {
  const json = storedDraft && JSON.stringify(storedDraft);

  useEffect(() => {
    if (json) void vault.setItem(VAULT_KEY, json);
    return () => void vault.removeItem(VAULT_KEY);
  }, [json]);
}

async function takeStoredDraft() {
  const json = await vault.getItem(VAULT_KEY);
  if (json === null) return undefined;
  // The form stores it again. If its log or action type is gone, the draft must not come back.
  await vault.removeItem(VAULT_KEY);
  return parseStoredJson(json, storedDraftSchema);
}

/** Reopens the form that had unsaved input when the process ended. */
export function useLogDraftRestoration(): void {
  const navigation = useNavigation();

  useEffect(() => {
    void takeStoredDraft().then(params => {
      if (!params) return;
      if ('logId' in params) navigation.navigate('EditAction', params);
      else navigation.navigate('LogAction', params);
    });
  }, [navigation]);
}
