import {zodResolver} from '@hookform/resolvers/zod';
import {useNavigation} from '@react-navigation/native';
import {useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {Button, ErrorNotice, FormField, Row} from '@/components/core';
import type {Routes} from '@/navigation/routes';
import {useSignInMutation} from '@/queries/auth';
import {signInForm} from './forms';
import {goKey, LOGIN_INPUT, nextKey, PASSWORD_INPUT} from './inputs';
import {useOpenCodeScreen} from './useOpenCodeScreen';

export function SignInForm() {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const {control, handleSubmit, getValues, setFocus} = useForm({
    resolver: zodResolver(signInForm),
    defaultValues: {identifier: '', password: ''},
  });
  const signIn = useSignInMutation();
  const openCodeScreen = useOpenCodeScreen();

  const submit = handleSubmit(credentials =>
    signIn.mutate(credentials, {onSuccess: openCodeScreen}),
  );
  const askForCode = (purpose: Routes['RequestCode']['purpose']) =>
    navigation.navigate('RequestCode', {purpose, identifier: getValues('identifier')});

  return (
    <>
      <FormField
        control={control}
        name="identifier"
        label={t('auth.identifier')}
        {...LOGIN_INPUT}
        {...nextKey(() => setFocus('password'))}
      />
      <FormField
        control={control}
        name="password"
        label={t('auth.password')}
        {...PASSWORD_INPUT}
        {...goKey(submit, signIn)}
      />
      <ErrorNotice error={signIn.error} />
      <Button label={t('auth.signIn')} busy={signIn.isPending} onPress={submit} />
      <Row justify="center">
        <Button
          variant="text"
          label={t('auth.emailMeACode')}
          onPress={() => askForCode('signIn')}
        />
        <Button
          variant="text"
          label={t('auth.forgotPassword')}
          onPress={() => askForCode('recover')}
        />
      </Row>
    </>
  );
}
