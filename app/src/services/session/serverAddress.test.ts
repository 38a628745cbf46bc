import { check } from '@pos/domain/input/problems';
import { serverAddress } from './serverAddress';

it.each([
  [' 192.168.1.20:3000 ', 'http://192.168.1.20:3000'],
  ['till.local:3000', 'http://till.local:3000'],
  ['POS.example.com', 'https://pos.example.com'],
  ['10.example.com', 'https://10.example.com'],
  ['203.0.113.9', 'https://203.0.113.9'],
  ['Http://pos.example.com/app/join#code=X', 'http://pos.example.com'],
])('reads %j as %s', (typed, origin) => expect(check(serverAddress, typed).value).toBe(origin));

it.each([
  ['', 'required'],
  ['ftp://pos.example.com', 'bad_server'],
  ['my server', 'bad_server'],
  ['ana@example.com', 'bad_server'],
])('refuses %j', (typed, code) => expect(check(serverAddress, typed).problems[''].code).toBe(code));
