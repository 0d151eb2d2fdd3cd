import { type FittedPrompt, type ModelCall, TEMPERATURE, type Turn } from '../chat-model';

const RESPONSE_FORMATS = {
  schema: (schema: object) => ({
    type: 'json_schema',
    json_schema: { name: 'reply', strict: true, schema },
  }),
  object: () => ({ type: 'json_object' }),
  none: () => undefined,
};

/** The ways in which OpenAI-compatible servers differ. They are learnt from a server's refusals. */
export interface Dialect {
  tokensField: 'max_tokens' | 'max_completion_tokens';
  responseFormat: keyof typeof RESPONSE_FORMATS;
  takesTemperature: boolean;
  takesSystemRole: boolean;
  takesStreamOptions: boolean;
  mostOutputTokens: number;
}

export const COMMON_DIALECT: Dialect = {
  tokensField: 'max_tokens',
  responseFormat: 'schema',
  takesTemperature: true,
  takesSystemRole: true,
  takesStreamOptions: true,
  mostOutputTokens: Infinity,
};

const LEAST_OUTPUT_TOKENS = 1_024;

/** The dialect to try after a complaint, or undefined when it is about something else. */
export function adaptDialect(
  dialect: Dialect,
  complaint: string,
  maxTokens: number,
): Dialect | undefined {
  if (
    maxTokens > LEAST_OUTPUT_TOKENS &&
    /max_?(?:completion_|output_?)?tokens/i.test(complaint) &&
    /too large|at most|less than|maximum|exceed|range/i.test(complaint)
  ) {
    const named = (complaint.match(/\d{4,}/g) ?? []).map(Number).find((cap) => cap < maxTokens);
    const mostOutputTokens = Math.max(LEAST_OUTPUT_TOKENS, named ?? Math.floor(maxTokens / 2));
    return { ...dialect, mostOutputTokens };
  }
  if (dialect.takesStreamOptions && /stream.options|include_usage/i.test(complaint)) {
    return { ...dialect, takesStreamOptions: false };
  }
  if (dialect.tokensField === 'max_tokens' && /max_(?:completion_)?tokens/.test(complaint)) {
    return { ...dialect, tokensField: 'max_completion_tokens' };
  }
  if (
    dialect.responseFormat !== 'none' &&
    /response.format|json.(?:object|mode)|schema|maxLength/i.test(complaint)
  ) {
    return { ...dialect, responseFormat: dialect.responseFormat === 'schema' ? 'object' : 'none' };
  }
  if (dialect.takesTemperature && /temperature/i.test(complaint)) {
    return { ...dialect, takesTemperature: false };
  }
  if (
    dialect.takesSystemRole &&
    /system role|not support 'system'|developer instruction/i.test(complaint)
  ) {
    return { ...dialect, takesSystemRole: false };
  }
  return undefined;
}

function withoutSystemRole([system, first, ...rest]: Turn[]): Turn[] {
  return [{ role: 'user', content: `${system?.content}\n\n${first?.content}` }, ...rest];
}

export function requestBody(
  model: string | undefined,
  dialect: Dialect,
  call: ModelCall,
  { turns, maxTokens }: FittedPrompt,
): Buffer {
  const stream = call.onText !== undefined;
  const json = JSON.stringify({
    model,
    messages: dialect.takesSystemRole ? turns : withoutSystemRole(turns),
    stream,
    stream_options: stream && dialect.takesStreamOptions ? { include_usage: true } : undefined,
    temperature: dialect.takesTemperature ? TEMPERATURE[call.purpose] : undefined,
    response_format: call.schema && RESPONSE_FORMATS[dialect.responseFormat](call.schema),
    [dialect.tokensField]: maxTokens,
  });
  return Buffer.from(json);
}
