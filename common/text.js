/** For matching what people type: "Chamberí" gives "Chamberi", and "Ñ" gives "N". */
export const withoutAccents = (text) => text.normalize('NFKD').replace(/\p{Mark}/gu, '');
