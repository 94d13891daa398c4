import { Notice } from '../../../ui/notice';
import { AfterPause } from './after-pause';

export const ErrorLine = ({ message }: { readonly message: string }) => (
  <AfterPause>
    <Notice tone="error" message={message} bare />
  </AfterPause>
);
