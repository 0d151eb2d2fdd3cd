/** Strict servers want every key required, and no others allowed. */
export const objectOf = (properties: Record<string, object>) => ({
  type: 'object',
  properties,
  required: Object.keys(properties),
  additionalProperties: false,
});

export const text = (maxLength: number) => ({ type: 'string', maxLength });
