/** Returns `enqueueTask(task)`, which calls `task` once every earlier one has settled, and returns a promise of its result. */
export const createTaskQueue = () => {
  let queueTail = Promise.resolve();

  return (task) => {
    const result = queueTail.then(() => task());
    queueTail = Promise.allSettled([result]);
    return result;
  };
};
