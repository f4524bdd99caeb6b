/** iOS gives an app one audio session, which speech and the review's player have to share. */
export const audioSession = { heldByReview: false };
