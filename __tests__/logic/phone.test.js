import fc from 'fast-check';
import { getCountries, getExampleNumber } from 'libphonenumber-js/min';
import examples from 'libphonenumber-js/mobile/examples';
import { findFault } from '../../src/features/customers/formRules';
import { withoutInvisible } from '../../src/lib/characters';
import {
  dialable,
  groupDigits,
  numberToCall,
  numbersToOffer,
} from '../../src/notebook/phone/format';
import { cleanPhone, digitsOf } from '../../src/notebook/phone/phone';
import cases from '../fixtures/cases.json';

const casesWith = key => cases.phone.filter(each => each[key]);

test('invisible marks are dropped, and nothing else', () => {
  expect(withoutInvisible('\u3164\u200b\ufeff\u115f\u2800\u202a')).toBe('');
  expect(withoutInvisible(' 김 é\n😀')).toBe(' 김 é\n😀');
});

describe('cleaning', () => {
  test.each(casesWith('field'))('$pasted', ({ pasted, field }) => {
    expect(cleanPhone(pasted)).toBe(field);
  });

  test('it reads the digits of any script', () => {
    expect(cleanPhone('＋۰۹ ०९ ๐๙ 𝟘𝟡')).toBe('+09 09 09 09');
  });

  test('it trims nothing and leaves other characters alone', () => {
    expect(cleanPhone(' 1234 (집) a. ')).toBe(' 1234 (집) a. ');
  });
});

test.each([
  ...casesWith('dials').map(({ pasted, dials }) => [pasted, dials]),
  ['+39 06 6982 1234', '+390669821234'],
  ['+44 07700 900123', '+447700900123'],
  ['010-1234-5678', '01012345678'],
  ['010 5555 0177 101', '01055550177'],
  ['020 1588 1234', '02015881234'],
  ['07700 900456', '07700900456'],
  ['8 912 555-03-42', '89125550342'],
  ['1 212-555-0142', '12125550142'],
  ['001 82 10-5555-0142', '001821055550142'],
  ['010 2012 0315', '01020120315'],
  ['+ 82 10 5555 0142', '+821055550142'],
  ['114', '114'],
  ['+999 012', '+999012'],
  ['+82', '+82'],
  ['--', ''],
])('%s is dialled as %s', (phone, dialled) => {
  expect(dialable(numberToCall(phone, 'KR'))).toBe(dialled);
});

describe('grouping', () => {
  test.each([
    ...casesWith('saved').map(({ field, saved }) => [field, 'KR', saved]),
    ['025550177', 'KR', '02-555-0177'],
    ['15881234', 'KR', '1588-1234'],
    ['2125550142', 'US', '212-555-0142'],
    ['12125550142', 'US', '1 212-555-0142'],
    ['89125550342', 'RU', '8 912-555-03-42'],
    ['02079460123', 'GB', '020 7946 0123'],
  ])('%s in %s is %s', (phone, region, grouped) => {
    expect(groupDigits(phone, region)).toBe(grouped);
  });

  test.each([
    ['1012345678', 'KR'],
    ['0101234', 'KR'],
    ['010 12345678', 'KR'],
    ['+821012345678', 'KR'],
    ['01012345678', undefined],
    ['01012345678', '419'],
    ['', 'KR'],
  ])('%s in %s is left as typed', (phone, region) => {
    expect(groupDigits(phone, region)).toBe(phone);
  });

  test('in every region it keeps the digits, within the field’s rule', () => {
    for (const region of getCountries()) {
      const number = getExampleNumber(region, examples);
      for (const form of [number.formatNational(), number.nationalNumber]) {
        const grouped = groupDigits(digitsOf(form), region);
        expect(digitsOf(grouped)).toBe(digitsOf(form));
        expect(findFault('phone', grouped)).toBeNull();
      }
    }
  });
});

describe('numbers in pasted text', () => {
  test.each([
    ...casesWith('offers').map(({ pasted, offers }) => [pasted, offers]),
    ['Tel. +82 (0)10 5555 0188', ['+82 10 5555 0188']],
    ['(+44) 20 7946 0123', ['+44 20 7946 0123']],
    ['전화01012345678입니다', ['010-1234-5678']],
    ['010-1234-5678, +82 10 1234 5678', ['010-1234-5678']],
    ['2027-01-06 010-1234-5678 14:30', ['010-1234-5678']],
    ['010-2027-0106\n02-555-0177', ['010-2027-0106', '02-555-0177']],
    ['Mobile: 07700 900123', ['07700 900123']],
    ['010/1234/5678', ['010-1234-5678']],
    ['010·1234·5678, 010_9876_5432', ['010-1234-5678', '010-9876-5432']],
    ['010-1234-5678/5679', ['010-1234-5678']],
    ['10/3 15000, 26.11.03 15000', []],
    ['2027-01-06, 2027. 1. 6. 06.01.2027 20270106 1,200,000원 302호', []],
    ['1234567890123456789012345', []],
  ])('%s', (text, numbers) => {
    expect(numbersToOffer(text, 'KR')).toEqual(numbers);
  });

  test.each([undefined, 'ZZ', 'US'])('are found in region %s', region => {
    expect(numbersToOffer('휴대폰: 010-1234-5678', region)).toEqual([
      '010-1234-5678',
    ]);
  });

  describe.each([undefined, 'US', 'GB', 'DE', 'KR'])('in region %s', region => {
    test.each([
      ['이수진 010-7777-1111 2명', ['010-7777-1111']],
      ['이수진 010 7777 1111 2명', ['010 7777 1111']],
      ['이수진 302 010-7777-1111', ['010-7777-1111']],
      ['Kim 212-555-0142 5pm', ['212-555-0142']],
      ['010-7777-1111 010-2222-3333', ['010-7777-1111', '010-2222-3333']],
      ['+82 10 7777 1111 010-2222-3333', ['+82 10 7777 1111', '010-2222-3333']],
      ['010-7777-1111/010-2222-3333', ['010-7777-1111', '010-2222-3333']],
      ['07700 900123 / 07700 900456', ['07700 900123', '07700 900456']],
      ['030/12345678', ['030-12345678']],
      ['+49 2151/1234567', ['+49 2151-1234567']],
      ['010-7777 1111', ['010-7777 1111']],
    ])('%s is told from its neighbours', (text, numbers) => {
      expect(numbersToOffer(text, region)).toEqual(numbers);
    });
  });

  test('a huge paste gives its first three, wherever they are', () => {
    const numbers = Array.from(
      { length: 5000 },
      (_, index) => `010-5555-${1000 + index}`,
    );
    const text = '2027-01-06 메모 '.repeat(20_000) + numbers.join('\n');
    expect(numbersToOffer(text, 'KR')).toEqual(numbers.slice(0, 3));
  });

  test('whatever is offered passes the field’s rule', () => {
    const piece = fc.constantFrom(...'+-.() a', '010', '82', '1234', '0', '55');
    fc.assert(
      fc.property(fc.array(piece, { size: 'medium' }), pieces => {
        const faults = numbersToOffer(pieces.join(''), 'KR').map(number =>
          findFault('phone', number),
        );
        expect(faults.filter(Boolean)).toEqual([]);
      }),
    );
  });
});
