import * as z from 'zod';

// zod would compile each schema with `new Function`, which the web app's content security policy forbids.
z.config({ jitless: true });
