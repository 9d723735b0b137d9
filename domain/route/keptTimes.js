/** A stop's `time`, in words, as "~08:34" if it was kept from before routing failed. */
export const markedIfKept = (stop, time) => (stop?.notComputed ? `~${time}` : time);
