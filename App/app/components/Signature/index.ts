export { Signature } from './Signature';
export { SignatureField } from './SignatureField';
