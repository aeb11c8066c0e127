import { expect } from '@playwright/test';
import { once } from 'node:events';
import { createServer, type ServerResponse } from 'node:http';
import { json } from 'node:stream/consumers';
import { PROVIDER_PORT } from './environment';

/** One chat request. It gets no reply until the test sends one. */
export interface ChatCall {
  /** The text of all the request's messages. */
  prompt: string;
  isClosed(): boolean;
  sendText(text: string): void;
  finishReply(text: string): void;
  dropConnection(): void;
}

export interface ChatProvider {
  /** The calls that `waitForCall` has not returned yet. */
  pendingCalls: ChatCall[];
  waitForCall(): Promise<ChatCall>;
  close(): Promise<void>;
}

function createCall(prompt: string, response: ServerResponse): ChatCall {
  function sendChunk(content: string, finishReason: 'stop' | null): void {
    const choices = [{ delta: { content }, finish_reason: finishReason }];
    response.write(`data: ${JSON.stringify({ choices })}\n\n`);
  }

  response.writeHead(200, {
    'Content-Type': 'text/event-stream',
    Connection: 'close',
  });
  return {
    prompt,
    isClosed: () => response.closed,
    sendText: text => sendChunk(text, null),
    finishReply(text) {
      sendChunk(text, 'stop');
      response.end('data: [DONE]\n\n');
    },
    dropConnection: () => response.destroy(),
  };
}

/** Serves the OpenAI-compatible chat protocol at the provider stack's `AI_BASE_URL`. */
export async function startChatProvider(): Promise<ChatProvider> {
  const pendingCalls: ChatCall[] = [];
  const server = createServer(async (request, response) => {
    const { messages } = await json(request);
    const prompt = messages.map(message => message.content).join('\n');
    pendingCalls.push(createCall(prompt, response));
  }).listen(PROVIDER_PORT, '127.0.0.1');
  await once(server, 'listening');

  return {
    pendingCalls,
    async waitForCall() {
      await expect.poll(() => pendingCalls.length).toBeGreaterThan(0);
      return pendingCalls.shift();
    },
    async close() {
      server.close().closeAllConnections();
      await once(server, 'close');
    },
  };
}
