import * as v from 'valibot';

export const voiceFields = {
  lately: v.object({}),
  said: v.array(v.object({})),
};
