/** The scrapbook's own colours. Its pictures are outlined in ink, so their ground is pale at night too. */
export const paper = { print: '#FFFAEE', ground: '#F8E9D2', wood: '#D9A46C', woodEdge: '#AA805E' };
