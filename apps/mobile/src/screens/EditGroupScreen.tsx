import {type Group, LIMITS} from '@kelpling/rules';
import {Controller, useWatch} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {goKey, nextKey} from '@/components/auth/inputs';
import {Button, ErrorNotice, FormField, LeaveGuard, Page} from '@/components/core';
import {GroupChangedNotice} from '@/components/groups/GroupChangedNotice';
import {useGroupForm} from '@/components/groups/useGroupForm';
import {VisibilityChoice} from '@/components/groups/VisibilityChoice';
import type {ScreenProps} from '@/navigation/routes';

export default function EditGroupScreen({navigation, route}: ScreenProps<'EditGroup'>) {
  const {t} = useTranslation();
  const {group} = route.params;
  const {form, seenGroup, conflict, saveMutation, error, submit} = useGroupForm(group, onSaved);
  const {control, formState, setFocus} = form;
  const isPrivate = useWatch({control, name: 'visibility'}) === 'private';
  const hasPassword = seenGroup?.visibility === 'private';

  function onSaved(saved: Group) {
    if (!navigation.isFocused()) return;
    if (group) navigation.goBack();
    else navigation.replace('GroupDetail', {groupId: saved.id});
  }

  return (
    <Page
      title={t(group ? 'groups.form.editTitle' : 'groups.form.newTitle')}
      footer={
        <>
          {conflict && <GroupChangedNotice {...conflict} />}
          <ErrorNotice error={error} />
          <Button
            label={t(group ? 'common.save' : 'groups.form.create')}
            busy={saveMutation.isPending}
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
          {...goKey(submit, saveMutation)}
        />
      )}
      <LeaveGuard
        unsaved={formState.isDirty && !saveMutation.isSuccess}
        saving={saveMutation.isPending}
      />
    </Page>
  );
}
