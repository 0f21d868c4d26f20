/** An index key for tasks by status. It leaves out the finished ones, which are most of an old project. */
export const openStatus = ({ status }) => (status === 'done' ? null : status);
