/** `work`, keeping its answers. Keys come from requests, so the oldest makes way once there are `most`. */
export function remembering(most, work) {
  const known = new Map();
  return (key) => {
    if (!known.has(key)) {
      if (known.size === most) known.delete(known.keys().next().value);
      known.set(key, work(key));
    }
    return known.get(key);
  };
}
