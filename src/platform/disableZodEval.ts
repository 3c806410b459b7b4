import { config } from 'zod';

// Zod would try to compile schemas with eval, which the web page's security policy reports as an error.
config({ jitless: true });
