import { devicePorts } from './src/phone/devicePorts';
import { registerApp } from './src/phone/registerApp';

registerApp(devicePorts);
