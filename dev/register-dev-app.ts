import { registerApp } from '@/shell/register-app';
import { createDevServices } from './create-dev-services';
import { DevFrame } from './panel/dev-frame';

registerApp(createDevServices(), DevFrame);
