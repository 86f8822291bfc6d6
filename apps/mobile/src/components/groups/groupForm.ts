import {type Group, saveGroupRequest, type Visibility} from '@kelpling/rules';
import {z} from 'zod/v3';

interface GroupFields {
  name: string;
  description: string;
  visibility: Visibility;
  password: string;
}

export function getGroupFields(group: Group | undefined): GroupFields {
  const {name = '', description = '', visibility = 'private'} = group ?? {};
  return {name, description, visibility, password: ''};
}

/** Turns the form into the request that saves this group or, with none, a new one. */
export function createGroupFormSchema(group: Group | undefined) {
  return z
    .custom<GroupFields>()
    .transform(fields => ({
      ...fields,
      id: group?.id,
      seenUpdatedAt: group?.updatedAt,
      // A public group's form hides the field, where an error would go unseen.
      password: fields.visibility === 'private' ? fields.password : '',
    }))
    .pipe(saveGroupRequest)
    .refine(
      ({visibility, password}) =>
        visibility === 'public' || password !== undefined || group?.visibility === 'private',
      {message: 'password_required', path: ['password']},
    );
}
