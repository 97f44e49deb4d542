export { createMailer, type Letter, type Mailer } from './mailer';
export { mailFeature } from './routes';
