import { describe, expect, it } from 'vitest';
import { bundlesWithStandIn } from './find-stand-in';

describe('the search for the stand-in store', () => {
  it('finds it in the web build', () => {
    expect(bundlesWithStandIn('apps/cli/dist/web/_expo/static/js/web')).toHaveLength(1);
  });

  it('does not pass a folder that has no bundle', () => {
    expect(() => bundlesWithStandIn('docs')).toThrow('no bundle');
  });
});
