/** The exports of left-out library code that this test has called. Any one fails it. */
export const leftOutCalls: string[] = [];
