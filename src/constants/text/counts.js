export const counted = (count, one, many = `${one}s`) =>
  `${count} ${count === 1 ? one : many}`;

export const customers = count => counted(count, 'customer');

export const records = count => counted(count, 'record');

export const closeMatches = count =>
  counted(count, 'close match', 'close matches');
