import type { Readable } from 'node:stream';
import { z } from 'zod';
import { withoutReasoning } from '@domain/assistant/answer';
import { MAX_ANSWER_LENGTH } from '@domain/assistant/schema';
import { HttpError } from '../../http/errors';
import type { ModelServer } from './settings';

export interface ChatMessage {
  role: 'system' | 'user' | 'assistant';
  content: string;
}

const MAX_TOKENS = 8192;
const MAX_STREAM_BYTES = 16 * 1024 * 1024;
const MAX_ERROR_LENGTH = 2000;

const FAILURES = {
  assistant_unreachable: 'The model server cannot be reached.',
  assistant_slow: 'The model server did not answer in time.',
  assistant_refused: 'The model server refused ASSISTANT_KEY.',
  assistant_unknown_model:
    'The model server knows no such model or path. Check ASSISTANT_MODEL and ASSISTANT_URL.',
  assistant_busy: 'The model server is loading or busy.',
  assistant_overflow: "The question and its data pass the model's context.",
  assistant_cut_off: 'The answer passed the length limit.',
  assistant_nonsense: 'The model server sent no readable answer.',
  assistant_failed: 'The model server failed.',
};

type Failure = keyof typeof FAILURES;

const FAILURE_BY_STATUS: Partial<Record<number, Failure>> = {
  401: 'assistant_refused',
  403: 'assistant_refused',
  404: 'assistant_unknown_model',
  429: 'assistant_busy',
  503: 'assistant_busy',
};

const chunkSchema = z.object({
  error: z.unknown().optional(),
  choices: z
    .array(
      z.object({
        delta: z.object({ content: z.string().nullish() }).optional(),
        finish_reason: z.string().nullish(),
      }),
    )
    .default([]),
});

function failure(code: Failure): HttpError {
  return new HttpError(code === 'assistant_slow' ? 504 : 502, code, FAILURES[code]);
}

function refusal(body: string, status = 500): HttpError {
  return failure(
    /context[_ ](size|length)/.test(body)
      ? 'assistant_overflow'
      : (FAILURE_BY_STATUS[status] ?? 'assistant_failed'),
  );
}

function readChunk(data: string): z.infer<typeof chunkSchema> {
  try {
    return chunkSchema.parse(JSON.parse(data));
  } catch {
    throw failure('assistant_nonsense');
  }
}

// Not `readline`: it throws a stream's late error, such as our own abort, outside any handler.
async function* linesOf(body: Readable): AsyncGenerator<string> {
  const decoder = new TextDecoder();
  let rest = '';
  for await (const piece of body) {
    const lines = (rest + decoder.decode(piece, { stream: true })).split('\n');
    rest = lines.pop() ?? '';
    yield* lines;
  }
  yield rest;
}

async function readEvents(lines: AsyncIterable<string>, onAnswer: (soFar: string) => void): Promise<string> {
  let written = '';
  let hasBegun = false;
  for await (const line of lines) {
    // Older llama.cpp builds name the field `error`; newer ones put it inside `data`.
    if (line.startsWith('error:')) throw refusal(line);
    if (!line.startsWith('data:')) continue;
    const data = line.slice('data:'.length).trim();
    hasBegun = true;
    const { error, choices } =
      data === '[DONE]' ? { error: undefined, choices: [{ finish_reason: 'stop' }] } : readChunk(data);
    if (error) throw refusal(data);
    const { delta, finish_reason: finish }: z.infer<typeof chunkSchema>['choices'][number] = choices[0] ?? {};
    written += delta?.content ?? '';
    if (finish === 'length' || written.length > MAX_ANSWER_LENGTH) throw failure('assistant_cut_off');
    if (!finish) {
      onAnswer(written);
      continue;
    }
    const answer = withoutReasoning(written.replaceAll('\0', ''));
    if (!/[\p{L}\p{N}]/u.test(answer)) throw failure('assistant_nonsense');
    return answer;
  }
  // When Ollama fails half-way, its stream just ends.
  throw failure(hasBegun ? 'assistant_failed' : 'assistant_nonsense');
}

async function readStart(body: Readable): Promise<string> {
  let text = '';
  for await (const piece of body) {
    text += piece;
    if (text.length > MAX_ERROR_LENGTH) break;
  }
  return text;
}

/** One streamed call of the OpenAI-compatible chat API. Gives a whole answer, or throws a named failure. */
export async function askModel(
  { endpoint, model, key, timeoutMs }: ModelServer,
  messages: ChatMessage[],
  { signal, onAnswer }: { signal: AbortSignal; onAnswer: (soFar: string) => void },
): Promise<string> {
  const { default: axios } = await import('axios');
  const stop = new AbortController();
  const silence = setTimeout(() => stop.abort(), timeoutMs);
  let isConnected = false;
  try {
    const { status, data } = await axios.post<Readable>(
      endpoint,
      { model, messages, stream: true, temperature: 0.3, max_tokens: MAX_TOKENS },
      {
        headers: key ? { authorization: `Bearer ${key}` } : {},
        responseType: 'stream',
        signal: AbortSignal.any([signal, stop.signal]),
        validateStatus: null,
        maxContentLength: MAX_STREAM_BYTES,
        // Athletes' data goes to the address that the operator gave, and through nothing else.
        maxRedirects: 0,
        proxy: false,
      },
    );
    isConnected = true;
    if (status !== 200) throw refusal(await readStart(data), status);
    return await readEvents(linesOf(data), (soFar) => {
      silence.refresh();
      onAnswer(soFar);
    });
  } catch (error) {
    if (stop.signal.aborted) throw failure('assistant_slow');
    throw error instanceof HttpError
      ? error
      : failure(isConnected ? 'assistant_failed' : 'assistant_unreachable');
  } finally {
    clearTimeout(silence);
    stop.abort();
  }
}
