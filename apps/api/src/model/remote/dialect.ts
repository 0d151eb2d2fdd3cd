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
}

export const COMMON_DIALECT: Dialect = {
  tokensField: 'max_tokens',
  responseFormat: 'schema',
  takesTemperature: true,
  takesSystemRole: true,
};

/** The dialect to try after a complaint, or undefined when it is about something else. */
export function adaptDialect(dialect: Dialect, complaint: string): Dialect | undefined {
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
  const json = JSON.stringify({
    model,
    messages: dialect.takesSystemRole ? turns : withoutSystemRole(turns),
    stream: call.onText !== undefined,
    temperature: dialect.takesTemperature ? TEMPERATURE[call.purpose] : undefined,
    response_format: call.schema && RESPONSE_FORMATS[dialect.responseFormat](call.schema),
    [dialect.tokensField]: maxTokens,
  });
  return Buffer.from(json);
}
