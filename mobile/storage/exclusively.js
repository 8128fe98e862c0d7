/** Makes `exclusively(name, task)`, which runs the tasks of one name one after another. */
export const createExclusively = () => {
  const lastByName = new Map();
  return (name, task) => {
    const result = (lastByName.get(name) ?? Promise.resolve()).then(task);
    const ignore = () => {};
    lastByName.set(name, result.then(ignore, ignore));
    return result;
  };
};
