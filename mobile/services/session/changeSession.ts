import pLimit from 'p-limit';

/** Changes to who is signed in run one at a time, since each takes several writes. */
export const changeSession = pLimit(1);
