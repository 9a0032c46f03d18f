// A worker keeps its packages loaded from one test file to the next. The project's own modules start anew.
import { vi } from 'vitest';

vi.resetModules();
