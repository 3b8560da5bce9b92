// Typing over a filled box, on a phone.
import { fireEvent, render, screen } from '@testing-library/react-native';
import { TextBox } from '../../src/components/common/fields/TextBox';

test.each([
  [true, [[0, 4]]],
  [false, []],
])('with typeOver %s, the focus selects %j', (typeOver, selections) => {
  const setSelection = jest.fn();
  render(<TextBox label="Year" value="1990" typeOver={typeOver} />);
  fireEvent(screen.getByLabelText('Year'), 'focus', { currentTarget: { setSelection } });
  expect(setSelection.mock.calls).toEqual(selections);
});
