const TITLES =
  '고객|손|회원|선생|교수|기사|사장|대표|회장|원장|이사|실장|팀장|부장|차장|과장|대리';
const HONORIFIC = new RegExp(`^(.{2,}?) ?(?:(?:${TITLES})?님|씨)$`);

/** The name in a Korean form of address: 김민지님, 김민지 사장님, 민지 씨. */
export const withoutHonorific = text => text.replace(HONORIFIC, '$1').trim();
