import { CREDENTIALS_SCHEMAS } from './forms';

const serverFrom = (server: string) =>
  CREDENTIALS_SCHEMAS.reset.safeParse({ server, email: 'ann@example.com', password: '' });

it.each([
  [' Plans.Example.com/ ', 'https://plans.example.com'],
  ['https://example.com/plans//?from=mail', 'https://example.com/plans'],
  ['localhost:8080', 'http://localhost:8080'],
  ['192.168.1.20:8080', 'http://192.168.1.20:8080'],
  ['10.example.com', 'https://10.example.com'],
])('reads the address "%s"', (typed, address) => {
  expect(serverFrom(typed).data?.server).toBe(address);
});

it.each([
  ['', /looks like/],
  ['two words', /looks like/],
  ['ftp://example.com', /looks like/],
  ['http://plans.example.com', /^Use https/],
])('refuses the address "%s"', (typed, message) => {
  expect(serverFrom(typed).error?.issues[0].message).toMatch(message);
});
