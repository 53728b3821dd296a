import { fireEvent } from '@testing-library/react-native';

/** As `handleInputAccessoryDoneButton` does on iOS, and the action key on Android: first a submit, then a blur. */
export async function pressDone(input) {
  // The event goes to the native view alone, whereas `fireEvent` would look for a handler further up.
  if (input.props.onSubmitEditing) await fireEvent(input, 'submitEditing');
  await fireEvent(input, 'blur');
}
