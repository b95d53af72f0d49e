import { servicesFor } from '@testing/services';

import { saveClient } from './actions';
import { contactByPhone, showDirections } from './contact';

it.each([
  ['07700 900123', '07700900123'],
  ['+44 (0)7700 900-123', '+447700900123'],
  ['(020) 7946 0018 ext 12', '02079460018'],
  ['Dave 07700 900123 / 07700 900456', '07700900123'],
  ['07700 900333 0113 496 0444', '07700900333'],
  ['07700 900333 (2nd)', '07700900333'],
  ['+1 212 555 0100 212 555 0199', '+12125550100'],
  ['+33 1 23 45 67 89', '+33123456789'],
  ['07700 900123?body=x', '07700900123'],
])('rings %s as %s', async (phone, number) => {
  const services = await servicesFor();
  await contactByPhone(services, 'call', phone);
  expect(services.contact.opened).toEqual([`call ${number}`]);
});

it('gives an address as one line, and says when no app takes it', async () => {
  const services = await servicesFor();
  await showDirections(services, '1 Mill Lane,\nLeeds\n');
  expect(services.contact.opened).toEqual(['directions 1 Mill Lane, Leeds']);
  services.contact.available = false;
  await expect(showDirections(services, 'Leeds')).rejects.toThrow('There is no maps app here.');
  await expect(contactByPhone(services, 'message', '07700 900123')).rejects.toThrow(
    'No app here can message 07700 900123.',
  );
});

it.each([
  ['07700900123', ['Ann', 'Bob']],
  ['+44 7700 900 123', ['Ann', 'Bob']],
  ['447700900123', ['Ann', 'Bob']],
  ['900123', ['Ann', 'Bob']],
  ['020 7946', ['Cat']],
  ['123', ['Ann', 'Bob', 'Dan']],
  ['555', []],
])('finds clients by %s', async (search, names) => {
  const services = await servicesFor();
  const details = [
    ['Ann', '07700 900123', ''],
    ['Bob', '+44 (0)7700-900123', ''],
    ['Cat', '(020) 7946 0018', ''],
    ['Dan', '', '123 High Street'],
  ] as const;
  for (const [name, phone, address] of details)
    await saveClient(services, name, { name, phone, address, email: '' });
  const found = await services.records.read(({ clients }) => clients.list(search, { offset: 0, limit: 9 }));
  expect(found.map(({ name }) => name)).toEqual(names);
});
