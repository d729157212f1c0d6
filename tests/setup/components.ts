import { jest } from '@jest/globals';
import '@testing-library/jest-dom';
import { configure } from '@testing-library/react';

// The default of one second can pass before the first render ends on a busy machine.
configure({ asyncUtilTimeout: 15_000 });

const router = { push: jest.fn(), replace: jest.fn(), refresh: jest.fn(), prefetch: jest.fn() };

// The router exists only inside a running Next.js app.
jest.unstable_mockModule('next/navigation', () => ({
  useRouter: () => router,
  usePathname: () => window.location.pathname,
  useSearchParams: () => new URLSearchParams(window.location.search)
}));

// jsdom has no layout, so it lacks these browser APIs.
window.matchMedia = () => ({ matches: false, addListener() {}, removeListener() {} });
window.ResizeObserver = class {
  observe() {}
  unobserve() {}
  disconnect() {}
};
Element.prototype.scrollIntoView = () => {};
Element.prototype.hasPointerCapture = () => false;

afterEach(() => {
  jest.clearAllMocks();
  window.history.replaceState(null, '', '/');
});
