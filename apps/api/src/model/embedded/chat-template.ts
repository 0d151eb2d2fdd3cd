/**
 * Plain ChatML. SmolLM3's own template thinks unless told not to, and opens with the date and other
 * metadata, which take time to read and spoil the cached prefix every midnight.
 */
export function chatTemplate(architecture: string): string {
  const noThinking =
    "{% if message.role == 'system' %}{{ 'Reasoning Mode: /no_think\\n\\n' }}" +
    "{% elif message.role == 'assistant' %}{{ '<think>\\n\\n</think>\\n' }}{% endif %}";
  return (
    "{% for message in messages %}{{ '<|im_start|>' + message.role + '\\n' }}" +
    (architecture === 'smollm3' ? noThinking : '') +
    "{{ message.content + '<|im_end|>\\n' }}{% endfor %}"
  );
}
