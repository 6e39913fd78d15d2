// Apart from the rest of `ui`, so that the first screen doesn't load the form library.
export { type Form, FormField, FormPicker, useCheckedForm } from './form';
