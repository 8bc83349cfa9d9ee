import * as z from 'zod';

// zod would compile its parsers with `eval`, which the web app's content policy forbids. This must run before any schema is made.
z.config({jitless: true});
