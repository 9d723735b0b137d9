const TIMEOUT_MS = 12_000;

export const createDirectionsService = ({ call }) => ({
  /**
   * Resolves to the hop that leads to each target, or null where there is no road. The hops start
   * at the `vehicle`, or without one at the first target.
   */
  async hopsThrough({ legId, vehicle, targetIds, lang }) {
    const input = { legId, vehicle, targetIds, lang };
    const { hops } = await call('directions', input, { timeoutMs: TIMEOUT_MS });
    return hops;
  },
});
