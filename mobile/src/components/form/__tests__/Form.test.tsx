import { NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Text } from 'react-native';
import { z } from 'zod';
import { Form, FormField, ScreenForm, SheetForm, useSchemaForm } from '..';
import { ApiError, unreachableError } from '../../../api/apiError';

const Stack = createNativeStackNavigator();
const schema = z.object({ note: z.string() });
const Next = () => <Text>Next screen</Text>;

/** Opens a form with something typed in it, which moves on to the next screen once it is saved. */
function openForm(save, Frame = Form) {
  const opened = {};
  function Editor({ navigation }) {
    const leave = () => navigation.replace('Next');
    const form = useSchemaForm(schema, { note: '' }, save, leave);
    Object.assign(opened, { submit: form.submit, leave });
    return (
      <Frame form={form} title="Edit">
        <FormField name="note" label="Note" />
      </Frame>
    );
  }
  render(
    <NavigationContainer>
      <Stack.Navigator>
        <Stack.Screen name="Editor" component={Editor} />
        <Stack.Screen name="Next" component={Next} />
      </Stack.Navigator>
    </NavigationContainer>,
  );
  fireEvent.changeText(screen.getByLabelText('Note'), 'Cracked screen');
  return opened;
}

/** React draws nothing until `action` and every promise that it started are through. */
const beforeNextRender = (action) =>
  act(async () => {
    action();
    await new Promise(setImmediate);
  });

test('a reply that comes before the next render still leads on, with no question', async () => {
  const form = openForm(async () => {});
  await beforeNextRender(form.submit);
  expect(screen.getByText('Next screen')).toBeOnTheScreen();
  expect(screen.queryByText('Discard what you typed?')).toBeNull();
});

test('two presses before the next render save once', async () => {
  const save = jest.fn(async () => {});
  const { submit } = openForm(save);
  await beforeNextRender(() => {
    submit();
    submit();
  });
  expect(save.mock.calls).toEqual([[{ note: 'Cracked screen' }, []]]);
});

test('a save is told of the attempts that got no reply, and not of those that were refused', async () => {
  const save = jest
    .fn(async () => {})
    .mockRejectedValueOnce(unreachableError())
    .mockRejectedValueOnce(new ApiError(400, { code: 'invalid', message: 'No' }));
  const { submit } = openForm(save);
  for (const note of ['Lost', 'Refused', 'Saved']) {
    fireEvent.changeText(screen.getByLabelText('Note'), note);
    await beforeNextRender(submit);
  }
  expect(save).toHaveBeenLastCalledWith({ note: 'Saved' }, [{ note: 'Lost' }]);
});

test.each([
  ['in place', Form],
  ['on a screen', ScreenForm],
  ['in a sheet', SheetForm],
])('a failed save %s is shown, and leaving then asks first', async (_, Frame) => {
  const form = openForm(() => Promise.reject(new Error('Failed')), Frame);
  await beforeNextRender(() => fireEvent.press(screen.getByRole('button', { name: 'Save' })));
  expect(screen.getByText(/went wrong/)).toBeOnTheScreen();
  await beforeNextRender(form.leave);
  expect(screen.getByText('Discard what you typed?')).toBeOnTheScreen();
  expect(screen.queryByText('Next screen')).toBeNull();
});
