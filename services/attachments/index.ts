// Loaded at first use, through `import()`.
export { openAttachment, type Content } from './open';
export { pickAttachment, type AttachmentSource, type Picked } from './pick';
