import { FIELD_LIMITS } from '../../src/notebook/customer';

const words = text => text.split(/\s+/);

const FAMILY = [...'김이박최정강조윤장임한오서신권황'];
const GIVEN = [...'민서지수현준우예하은도윤영진성유재연희경'];
const FIRST = words('Min Sarah James Zoë Émile Olivia Noah Amara Priya Tom');
const LAST = words("Park Lee O'Neill Smith García Müller Okafor Patel Brown");
const KOREAN =
  words(`펌 염색 커트 예약 변경 취소 상담 두피 건조 영양 앞머리 뿌리
  톤다운 웨이브 드라이 샴푸 린스 구매 카드 현금 계좌이체 정액권 잔액 할인 적립 주차
  문자 통화 주말 평일 아침 점심 저녁 단골 소개 면접 가족사진 돌잔치 견적 다음달
  차분한 밝게 짧게 원하셨습니다 진행했습니다 안내드렸습니다 좋아하심`);
const ENGLISH = words(`perm colour fringe trim toner blow-dry booking moved
  cancelled asked about prices prefers mornings Saturday paid cash card deposit
  voucher referred by her sister rebook in five weeks dry scalp allergy checked
  sent a quote will call back wedding trial loyalty balance reminder text`);

const NEWEST = Date.UTC(2026, 10, 1, 9, 30);

let serial = 0;

const idOf = number =>
  `00000000-0000-4000-8000-${number.toString(16).padStart(12, '0')}`;

/** A valid record. Each is an hour newer than the one made before it. */
export function customer(fields = {}) {
  serial++;
  const time = new Date(Date.UTC(2026, 0, 1, serial)).toISOString();
  return {
    id: idOf(0xffff0000 + serial),
    name: `Customer ${serial}`,
    phone: '',
    contact: '',
    consultation: '',
    comment: '',
    createdAt: time,
    updatedAt: fields.createdAt ?? time,
    ...fields,
  };
}

function randomFrom(seed) {
  let state = seed * 7919 + 1;
  return limit => {
    state = (state * 48271) % 2147483647;
    return Math.floor((state / 2147483647) * limit);
  };
}

/**
 * Invented customers, oldest first: 70% Korean, with notes of 20 to 400
 * characters and 1% of 1,000 to 5,000. `isFull` fills both notes to the limit.
 * With `hasVisits` each history is dated lines, the latest first.
 */
export function seededCustomers(
  count,
  { seed = 1, isFull = false, hasVisits = false } = {},
) {
  const random = randomFrom(seed);
  const pick = list => list[random(list.length)];
  const digits = () => String(random(10_000)).padStart(4, '0');

  function note(vocabulary, length) {
    const pieces = [];
    for (
      let size = 0;
      size < length;
      size += pieces[pieces.length - 1].length
    ) {
      const word = random(16) ? pick(vocabulary) : `${1 + random(400)},000`;
      pieces.push(word + (random(7) ? ' ' : pick(['. ', '. ', '.\n'])));
    }
    return pieces.join('').slice(0, length).trim();
  }

  function history(vocabulary, length) {
    let day = NEWEST;
    const visits = Array.from(
      { length: Math.ceil(length / 75) + random(8) },
      () => {
        day -= (7 + random(50)) * 86_400_000;
        const date = new Date(day).toISOString().slice(0, 10);
        return `${date} ${note(vocabulary, 6 + random(54))}`;
      },
    );
    const firstNote = random(2) ? ['', note(vocabulary, 10 + random(70))] : [];
    return visits.concat(firstNote).join('\n');
  }

  const records = Array.from({ length: count }, (_, index) => {
    const isKorean = random(10) < 7;
    const vocabulary = isKorean ? KOREAN : ENGLISH;
    const created = NEWEST - (count - index) * 97 * 60_000;
    const length = random(100) ? 20 + random(380) : 1000 + random(4000);
    return {
      id: idOf(seed * 0x100000 + index),
      name: isKorean
        ? pick(FAMILY) + pick(GIVEN) + pick(GIVEN)
        : `${pick(FIRST)} ${pick(LAST)}`,
      phone: random(10) ? `010-${digits()}-${digits()}` : '',
      contact: random(10) < 4 ? `guest${digits()}@example.com` : '',
      consultation: (hasVisits ? history : note)(
        vocabulary,
        isFull ? FIELD_LIMITS.consultation : length,
      ),
      comment: note(
        vocabulary,
        isFull ? FIELD_LIMITS.comment : random(2) * (5 + random(75)),
      ),
      createdAt: new Date(created).toISOString(),
      updatedAt: new Date(created + random(50_000) * 60_000).toISOString(),
    };
  });
  // Through JSON, so that the strings are laid out as after a load.
  return JSON.parse(JSON.stringify(records));
}

/** Weekly visits, the latest first. `wordsOf(week)` gives each one's words. */
export const weeklyVisits = (count, wordsOf = () => '뿌리 염색, 두피 클리닉') =>
  Array.from({ length: count }, (_, week) => {
    const day = new Date(Date.UTC(2026, 10, 30 - 7 * week)).toISOString();
    return `${day.slice(0, 10)} ${wordsOf(week)}`;
  }).join('\n');

/** Customers with a one-word note, three of whom have 150 visits. */
export const withThreeRegulars = (count, seed = 1) =>
  seededCustomers(count, { seed }).map((record, index) => ({
    ...record,
    consultation: [7, 411, 412].includes(index)
      ? weeklyVisits(150, () => '펌')
      : '커트',
    comment: '',
  }));
