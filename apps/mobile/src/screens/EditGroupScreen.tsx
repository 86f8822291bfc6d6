import {zodResolver} from '@hookform/resolvers/zod';
import {type Group, LIMITS} from '@kelpling/rules';
import {Controller, useForm, useWatch} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {goKey, nextKey} from '@/components/auth/inputs';
import {Button, ErrorNotice, FormField, LeaveGuard, Page} from '@/components/core';
import {groupForm} from '@/components/groups/groupForm';
import {VisibilityChoice} from '@/components/groups/VisibilityChoice';
import {showNotice} from '@/lib/notices';
import type {ScreenProps} from '@/navigation/routes';
import {useSaveGroupMutation} from '@/queries/groups/mutations';

export default function EditGroupScreen({navigation, route}: ScreenProps<'EditGroup'>) {
  const {t} = useTranslation();
  const {group} = route.params;
  const {name = '', description = '', visibility = 'private'} = group ?? {};
  const {control, formState, handleSubmit, setFocus} = useForm({
    resolver: zodResolver(groupForm(group)),
    defaultValues: {name, description, visibility, password: ''},
  });
  const isPrivate = useWatch({control, name: 'visibility'}) === 'private';
  const hasPassword = group?.visibility === 'private';
  const saving = useSaveGroupMutation();

  function onSuccess(saved: Group) {
    showNotice(t(group ? 'groups.form.saved' : 'groups.form.created'));
    if (group) navigation.goBack();
    else navigation.replace('GroupDetail', {groupId: saved.id});
  }
  const submit = handleSubmit(request => saving.mutate(request, {onSuccess}));

  return (
    <Page
      title={t(group ? 'groups.form.editTitle' : 'groups.form.newTitle')}
      footer={
        <>
          <ErrorNotice error={saving.error} />
          <Button
            label={t(group ? 'common.save' : 'groups.form.create')}
            busy={saving.isPending}
            onPress={submit}
          />
        </>
      }>
      <FormField
        control={control}
        name="name"
        label={t('groups.form.name')}
        hint={t('groups.form.nameHint')}
        {...nextKey(() => setFocus('description'))}
      />
      <FormField
        control={control}
        name="description"
        label={t('groups.form.description')}
        optional
        multiline
      />
      <Controller
        control={control}
        name="visibility"
        render={({field}) => <VisibilityChoice value={field.value} onChange={field.onChange} />}
      />
      {isPrivate && (
        <FormField
          control={control}
          name="password"
          label={t('groups.password')}
          hint={t(hasPassword ? 'groups.form.keepPassword' : 'groups.form.passwordHint', LIMITS)}
          optional={hasPassword}
          secret
          autoComplete="off"
          {...goKey(submit, saving)}
        />
      )}
      <LeaveGuard unsaved={formState.isDirty && !saving.isSuccess} />
    </Page>
  );
}
