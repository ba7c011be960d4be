/** Receives each sent request. A test gives it the server's behaviour. */
export const handleRequest = jest.fn<undefined, [MockXmlHttpRequest]>();

/** The members that axios uses of React Native's HTTP transport. */
export class MockXmlHttpRequest {
  method = '';
  url = '';
  headers: Record<string, string> = {};
  body: unknown = null;
  withCredentials = true;
  timeout = 0;
  isAborted = false;
  status = 0;
  responseText = '';
  onloadend = () => {};
  onerror = () => {};

  open(method: string, url: string): void {
    this.method = method;
    this.url = url;
  }

  setRequestHeader(name: string, value: string): void {
    this.headers[name.toLowerCase()] = value;
  }

  send(body: unknown): void {
    this.body = body;
    handleRequest(this);
  }

  abort(): void {
    this.isAborted = true;
  }

  sendResponse(status: number, responseText = ''): void {
    this.status = status;
    this.responseText = responseText;
    this.onloadend();
  }
}
