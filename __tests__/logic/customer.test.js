import { findFault } from '../../src/features/customers/formRules';
import { charactersOf } from '../../src/lib/characters';
import { FIELDS, FIELD_LIMITS, tidyDraft } from '../../src/notebook/customer';
import { dialable } from '../../src/notebook/phone/format';
import { customer } from '../support/customers';

describe('rules', () => {
  test.each(FIELDS)('%s may reach its limit but not pass it', field => {
    const limit = FIELD_LIMITS[field];
    const faultAt = length => findFault(field, '1'.repeat(length));
    expect(faultAt(limit)).toBeNull();
    expect(faultAt(limit + 1)).toBe(`At most ${limit} characters`);
  });

  test('a name of only spaces is missing', () => {
    expect(findFault('name', ' \u3000\n')).toBe('Name is required');
  });

  test('saving trims and composes text, and keeps inner line breaks', () => {
    const draft = customer({
      name: ' \u1112\u1161\u11ab ',
      comment: 'a\n\nb\n',
    });
    expect(tidyDraft(draft)).toMatchObject({ name: '한', comment: 'a\n\nb' });
  });

  test('a link gets only the digits and a leading +', () => {
    expect(dialable(' +82 10-5555+0142')).toBe('+821055550142');
    expect(dialable('010-5555-0142')).toBe('01055550142');
  });

  test('a character keeps its marks, its jamo and its joined emoji', () => {
    const characters = [
      'e\u0301',
      '👩‍👩‍👧',
      '🇰🇷',
      '🇬🇧',
      '👍🏽',
      '\u1112\u1161\u11ab',
    ];
    expect(charactersOf(characters.join(''))).toEqual(characters);
  });
});
