import { draftFromQuery } from '../../src/features/customers/draftFromQuery';
import { createSearcher } from '../../src/notebook/search/search';
import cases from '../fixtures/cases.json';
import { customer } from '../support/customers';

const records = cases.customers.map(customer);

const draftFor = query =>
  draftFromQuery(createSearcher('KR').search(records, query), 'KR');

test.each([
  ...cases.addFromSearch.map(({ query, name, phone, contact }) => [
    query,
    { name, phone, contact },
  ]),
  ['이수지', { name: '이수지' }],
  ['302호  최하늘', { name: '302호 최하늘' }],
  ['최하늘01077771111', { name: '최하늘', phone: '010-7777-1111' }],
  ['최하늘 (010-7777-1111)', { name: '최하늘', phone: '010-7777-1111' }],
  ['최하늘 ０１０‑7777‑1111', { name: '최하늘', phone: '010-7777-1111' }],
  ['ㅊㅎㄴ 010-7777-1111', { phone: '010-7777-1111' }],
  ['(02) 555.0111', { phone: '02-555-0111' }],
  ['010-999', { phone: '010-999' }],
  ["o'neill@example.com", { contact: "o'neill@example.com" }],
  ['Jo müller@example.de', { name: 'Jo', contact: 'müller@example.de' }],
  ['홍길동@example.com', { contact: '홍길동@example.com' }],
  ['a@예시.한국', { contact: 'a@예시.한국' }],
  ['최하늘 010', { name: '최하늘', phone: '010' }],
  ['최하늘 302', { name: '최하늘' }],
  ['010/7777/1111', { phone: '010-7777-1111' }],
  [
    '최하늘 010-7777-1111/010-7777-2222',
    { name: '최하늘', phone: '010-7777-1111', contact: '010-7777-2222' },
  ],
  ['+44 20 7946 01 23 45 67', { phone: '+44 20 7946 01 23' }],
  ['최하늘 사장님 010ㅡ7777ㅡ1111', { name: '최하늘', phone: '010-7777-1111' }],
  ['최하늘 주차', { name: '최하늘 주차' }],
  ['Sarah Jones', { name: 'Sarah Jones' }],
  ['김철수: 010-7777-1111', { name: '김철수', phone: '010-7777-1111' }],
  ['휴대폰 번호 : 010-7777-1111', { phone: '010-7777-1111' }],
  ['Jo Email: jo@example.com', { name: 'Jo', contact: 'jo@example.com' }],
  ['이름:최하늘', { name: '최하늘' }],
  ['최하늘손님', { name: '최하늘' }],
  ['하나 씨', { name: '하나 씨' }],
  ['Kim 사장님', { name: 'Kim 사장님' }],
  ['최하늘 0712', { name: '최하늘' }],
  ['최하늘 10:00', { name: '최하늘' }],
  ['최하늘 50,000', { name: '최하늘' }],
  ['주 하나', { name: '주 하나' }],
  ['Tim Patchett', { name: 'Tim Patchett' }],
  ['212-555', { phone: '212-555' }],
  [
    'Ann Lee <ann1234567@example.com>, 010-7777-1111 010-7777-2222',
    {
      name: 'Ann Lee',
      phone: '010-7777-1111',
      contact: 'ann1234567@example.com, 010-7777-2222',
    },
  ],
  ['025550199', { phone: '02-555-0199' }],
  [`a${'😀'.repeat(30)}`, { name: `a${'😀'.repeat(24)}` }],
])('%s starts a customer', (query, fields) => {
  expect(draftFor(query)).toEqual(fields);
});

test.each([
  '',
  '김민지',
  '010-7777-8888',
  'ㅊㅎㄴ',
  '최하ㄴ',
  '2027-03-04',
  '10/3',
  '()',
  'GS25 302호',
  '1234567890123456789012',
])('%j starts a blank form', query => {
  expect(draftFor(query)).toEqual({});
});
