import { NativeModules } from 'react-native';
import {
  EXPO_MODULES,
  RNCAsyncStorage,
  RNDocumentPicker,
  eraseFiles,
} from './nativeEnds';

Object.assign(NativeModules, { RNCAsyncStorage, RNDocumentPicker });

const core = require('expo-modules-core');
const { requireNativeModule } = core;
core.requireNativeModule = name =>
  EXPO_MODULES[name] ?? requireNativeModule(name);

beforeEach(eraseFiles);
