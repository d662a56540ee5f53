/** Remembers each answer for as long as its value lives, so that a derived value keeps its identity. */
export function oncePerValue<Value extends object, Answer>(derive: (value: Value) => Answer) {
  const answers = new WeakMap<Value, Answer>();
  return (value: Value): Answer => {
    if (!answers.has(value)) answers.set(value, derive(value));
    return answers.get(value) as Answer;
  };
}
