import * as z from 'zod';

// Zod would otherwise probe for `new Function`, which the Content-Security-Policy refuses.
z.config({ jitless: true });
