import { connect } from 'remx';

// React's development build captures a stack trace for every element, and Jest raises the limit to 100 frames.
Error.stackTraceLimit = 10;

// react-native-navigation's mock calls the deprecated connect(), which warns only on its first call.
const warnMock = jest.spyOn(console, 'warn').mockImplementation();
connect();
warnMock.mockRestore();
