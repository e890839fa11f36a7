export const escapeRegExp = text => text.replace(/[.*+?^${}()|[\]\\]/g, '\\$&');
