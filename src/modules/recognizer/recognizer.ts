export { phoneRecognizer as recognizer } from './phone/phoneRecognizer';
