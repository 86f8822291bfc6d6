import {zodResolver} from '@hookform/resolvers/zod';
import {passwordField} from '@kelpling/rules';
import {render, screen, userEvent} from '@testing-library/react-native';
import {useForm} from 'react-hook-form';
import {AccessibilityInfo} from 'react-native';
import {z} from 'zod/v3';
import {AppText, Button, FormField, List} from '@/components/core';
import {Failure} from '@/types/failure';

const press = name => userEvent.press(screen.getByRole('button', {name}));

function PasswordForm() {
  const {control, handleSubmit} = useForm({
    resolver: zodResolver(z.object({password: passwordField})),
    defaultValues: {password: ''},
  });
  return (
    <>
      <FormField control={control} name="password" label="Password" secret />
      <Button label="Save" onPress={handleSubmit(jest.fn())} />
    </>
  );
}

it.each([
  [{}, 1],
  [{busy: true}, 0],
  [{disabled: true}, 0],
])('a button with %j takes %i presses', async (state, presses) => {
  const onPress = jest.fn();
  render(<Button label="Log it" onPress={onPress} {...state} />);
  await press('Log it');
  expect(onPress).toHaveBeenCalledTimes(presses);
});

it.each(['disabled', 'busy'])(
  'sends Android `disabled: false` once a button is no longer %s',
  state => {
    render(<Button label="Log it" onPress={jest.fn()} {...{[state]: true}} />);
    screen.rerender(<Button label="Log it" onPress={jest.fn()} />);
    expect(screen.getByRole('button').props.accessibilityState).toEqual({
      busy: false,
      disabled: false,
    });
  },
);

it('shows and announces a field’s error until it is mended', async () => {
  const sentence = 'A password needs at least 8 characters.';
  render(<PasswordForm />);
  await press('Save');
  expect(await screen.findByRole('alert')).toHaveTextContent(sentence);
  expect(AccessibilityInfo.announceForAccessibilityWithOptions).toHaveBeenCalledWith(sentence, {
    queue: true,
  });

  await userEvent.paste(screen.getByLabelText('Password'), 'kelp forest');
  expect(screen.queryByRole('alert')).toBeNull();
});

it('hides a password until asked to show it', async () => {
  render(<PasswordForm />);
  expect(screen.getByLabelText('Password')).toHaveProp('secureTextEntry', true);
  await press('Show password');
  expect(screen.getByLabelText('Password')).toHaveProp('secureTextEntry', false);
});

it('keeps a list’s rows when its next page fails, and retries only when asked', async () => {
  const paging = {
    hasNextPage: true,
    isFetchNextPageError: true,
    error: new Failure('offline'),
    fetchNextPage: jest.fn(),
  };
  render(
    <List
      items={['Cycle']}
      keyOf={String}
      renderItem={name => <AppText>{name}</AppText>}
      paging={paging}
    />,
  );
  expect(await screen.findByText('Cycle')).toBeOnTheScreen();
  expect(screen.getByRole('alert')).toHaveTextContent(/Check your connection/);

  await press('Try again');
  expect(paging.fetchNextPage).toHaveBeenCalledTimes(1);
});
