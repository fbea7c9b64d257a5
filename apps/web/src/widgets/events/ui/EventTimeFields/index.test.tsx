import { fireEvent, screen } from '@testing-library/react';
import { renderInApp } from '@tests/support/render';
import { useForm } from 'react-hook-form';
import { expect, it } from 'vitest';

import { EventTimeFields } from '.';
import { eventValues } from '../../model/event-values';

const Fields = ({ endDate }) => {
  const end = { date: endDate, hour: 3, minute: 0, period: 'PM' };
  const defaultValues = { ...eventValues(undefined), date: '2027-03-20', end };
  return <EventTimeFields form={useForm({ defaultValues })} />;
};

it.each([
  ['takes an end on the same day along', '2027-03-20', '2027-03-06'],
  ['keeps a weekend as long as it was', '2027-03-22', '2027-03-08'],
])('a new date %s', (_, endDate, expected) => {
  renderInApp(<Fields endDate={endDate} />);
  for (const value of ['2027-03-13', '', '2027-03-06'])
    fireEvent.change(screen.getByLabelText(/^Date/), { target: { value } });
  expect(screen.getByLabelText(/^End Date/)).toHaveValue(expected);
});

it('leaves an end date that was just typed', () => {
  renderInApp(<Fields endDate="2027-03-22" />);
  fireEvent.change(screen.getByLabelText(/^End Date/), { target: { value: '2027-03-29' } });
  fireEvent.change(screen.getByLabelText(/^Date/), { target: { value: '2027-03-27' } });
  expect(screen.getByLabelText(/^End Date/)).toHaveValue('2027-03-29');
});
