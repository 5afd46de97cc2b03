import { z } from 'zod';

// Zod would otherwise compile its parsers with eval, which the content security policy forbids.
z.config({ jitless: true });
