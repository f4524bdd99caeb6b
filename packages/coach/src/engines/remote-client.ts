// Speaks the chat-completions protocol to the operator's own server. Loaded on demand.
import OpenAI, { APIError } from 'openai';
import type { ChatCompletionMessageParam } from 'openai/resources/chat/completions';
import type { Ending, Job, Prompt, Writing } from '../engine';

export interface RemoteAddress {
  /** The server's OpenAI-compatible root, such as `http://127.0.0.1:8080/v1`. */
  url: string;
  model: string;
  key?: string;
}

export type RemoteJob = Pick<Job, 'prompt' | 'suggestions' | 'maxTokens' | 'temperature'>;

function toMessages(prompt: Prompt): ChatCompletionMessageParam[] {
  const { system, examples, history, question, photos } = prompt;
  const images = photos.map(photo => ({
    type: 'image_url' as const,
    image_url: { url: `data:image/jpeg;base64,${Buffer.from(photo).toString('base64')}` },
  }));
  return [
    { role: 'system', content: system },
    ...[...examples, ...history].flatMap(({ asked, answered }): ChatCompletionMessageParam[] => [
      { role: 'user', content: asked },
      { role: 'assistant', content: answered },
    ]),
    {
      role: 'user',
      content: images.length > 0 ? [...images, { type: 'text', text: question }] : question,
    },
  ];
}

// Only keywords that every server's grammar compiler supports.
function replyFormat({ min, max }: { min: number; max: number }) {
  const object = (properties: object) => ({
    type: 'object',
    properties,
    required: Object.keys(properties),
    additionalProperties: false,
  });
  const text = { type: 'string' };
  const items = object({ target: text, translation: text, note: text });
  const schema = object({ suggestions: { type: 'array', items, minItems: min, maxItems: max } });
  return { type: 'json_schema' as const, json_schema: { name: 'suggestions', schema } };
}

/** The HTTP status with which the server refused, if that is what `error` is. */
export function statusOf(error: unknown): number | undefined {
  return error instanceof APIError ? (error.status as number | undefined) : undefined;
}

export class RemoteClient {
  private readonly client: OpenAI;

  constructor(private readonly address: RemoteAddress) {
    const { url, key } = address;
    const headers = {
      'content-type': 'application/json',
      ...(key && { authorization: `Bearer ${key}` }),
    };
    this.client = new OpenAI({
      // `new URL` throws on an empty address, which the library would take to mean OpenAI's own.
      baseURL: new URL(url).href,
      apiKey: 'unused',
      maxRetries: 0,
      logLevel: 'off',
      // The library adds headers from OPENAI_* variables, so ours replace all of them.
      fetch: (input, init) => fetch(input, { ...init, headers, redirect: 'error' }),
    });
  }

  /** Always streams, because closing the stream is what makes a server stop writing. */
  async write(job: RemoteJob, { signal, onText }: Writing): Promise<Ending> {
    const thinkingOff = {
      reasoning_effort: 'none' as const,
      chat_template_kwargs: { enable_thinking: false },
    };
    const stream = await this.client.chat.completions.create(
      {
        model: this.address.model,
        messages: toMessages(job.prompt),
        stream: true,
        max_tokens: job.maxTokens,
        temperature: job.temperature,
        response_format: job.suggestions && replyFormat(job.suggestions),
        ...thinkingOff,
      },
      { signal }
    );
    let ending: Ending | undefined;
    for await (const chunk of stream) {
      const { delta, finish_reason: reason } = chunk.choices?.[0] ?? {};
      if (delta?.refusal || reason === 'content_filter') return 'refused';
      if (delta?.content) onText(delta.content);
      if (reason) ending = reason === 'stop' ? 'whole' : 'cut';
    }
    // The loop also ends quietly on an abort, and on a body that is not an event stream.
    if (!ending && !signal.aborted) throw new Error('The reply ended without a finish_reason');
    return ending ?? 'cut';
  }
}
