const TITLES =
  '고객|손|회원|선생|교수|기사|사장|대표|회장|원장|이사|실장|팀장|부장|차장|과장|대리';

/** What follows a name in Korean address: 김민지님, 김민지 사장님, 민지 씨. */
export const HONORIFIC = `(?:(?:${TITLES})?님|씨)`;

const ONLY_AN_HONORIFIC = new RegExp(`^${HONORIFIC}$`);
const ENDINGS = [HONORIFIC, '[님씨]'].map(
  ending => new RegExp(`^(.{2,}?) ?${ending}$`),
);

/** The names that a text may address, shortest first: 김예손님 is 김예 or 김예손. */
export const namesAddressedBy = text => [
  ...new Set(ENDINGS.flatMap(ending => ending.exec(text)?.[1].trim() ?? [])),
];

export const isHonorific = word => ONLY_AN_HONORIFIC.test(word);
