// A walk past every screen and sheet. Each tour starts on Today, and calls `see(name, landmark)` at each stop.
import { join } from '../../server/test/support/apiClient.js';
import { addSlides, slideFile } from '../support/slides.js';

const dialogOf = (app) => app.page.getByRole('dialog');
const chartOf = (app) => app.page.locator('canvas').filter({ visible: true });
const handleOf = (app) => app.page.getByRole('img', { name: /^Drag/ }).first();

/** The ways to make a stop: at a screen that `opener` leads to, or at a sheet, which is then closed. */
function stopsOf(app, see) {
  async function visit(name, opener, landmark) {
    await app.tap(opener);
    await see(name, landmark);
  }
  async function peek(name, opener) {
    await visit(name, opener, dialogOf(app));
    await app.tap(dialogOf(app).getByRole('button', { name: 'Close' }));
    await dialogOf(app).waitFor({ state: 'hidden' });
  }
  return { visit, peek, first: (name) => app.button(name).first() };
}

export const FULL_TOURS = {
  async 'Today, the plan and Capture'(app, see) {
    const { visit, peek, first } = stopsOf(app, see);
    await see('Today', app.checkbox(/^Complete Send deck/));
    await peek(
      'Next step',
      app.page.getByRole('group', { name: 'Next steps' }).getByRole('button').first(),
    );
    await peek('Snooze', first(/^Snooze/));
    await visit('Capture', 'Capture', app.field('Capture text'));
    await app.field('Capture text').fill('Send April the contract by friday #seed !high');
    await see('Capture, typed', app.button(/^Remove deadline/));
    await app.tap('Close');
    await visit('Plan my day', 'Plan my day', handleOf(app));
    await peek('Planned task menu', first(/^More for Send deck/));
    await peek('Unplanned task menu', first(/^More for Renew/));
    await app.tap('Close');
    await visit('Undo', app.checkbox(/^Complete Send deck/), app.button('Undo'));
    await visit('Score', /^Readiness score/, app.heading('Last 30 days'));
    await visit('Score evidence', /^Tasks \d/, app.heading(/^Tasks/).first());
  },

  async 'Work and the task editor'(app, see) {
    const { visit, peek, first } = stopsOf(app, see);
    await app.tab('Work');
    await see('Work', app.button(/^Inbox, 2/));
    await peek('Filter', /^Milestone:/);
    await visit('Inbox', /^Inbox, /, first(/^Delete /));
    await app.tap(/^Inbox, /);
    await visit('Progress', 'Progress', app.heading('Completed per week'));
    await app.tap('Back');
    await app.field('Search tasks').fill('Interview five');
    await visit('Task', app.row('Interview five testers'), app.field('Title'));
    for (const field of ['Deadline', 'Milestone', 'Assignee', 'Repeat'])
      await peek(field, new RegExp(`^${field}`));
    await app.tap('Back');
    await app.tap('Clear search');
    await visit('Work menu', 'More', dialogOf(app));
    await visit('New task', 'New task', app.heading('New task'));
    await app.tap('Close');
    await app.tap('More');
    await app.tap('Select tasks');
    await visit('Selection', app.checkbox(/^Select /).first(), app.button('Select all'));
  },

  async 'the roadmap, People and Activity'(app, see) {
    const { visit, peek, first } = stopsOf(app, see);
    await visit('Roadmap', 'Roadmap', handleOf(app));
    await peek('Milestone menu', /^More for Private beta/);
    await peek('New milestone', 'Add milestone');
    await visit('Milestone', first(/^Private beta/), chartOf(app));
    await peek('Link tasks', /^Link/);
    await app.tap('Back');
    await app.tap('Back');
    await app.tab('Activity');
    await see('Activity', first(/^Maya Chen/));
    await app.tab('People');
    await see('People', app.button(/^Grace Obi/));
    await peek('New contact', 'New contact');
    await visit('Scan', 'Scan a card', app.button('Enter details by hand'));
    await app.tap('Back');
    await visit('Contact', app.row('Lena Park'), app.heading('Interactions'));
    await peek('Follow-up', app.row('Ask about the pilot'));
    await peek('Interaction', 'Log an interaction');
  },

  async Settings(app, see) {
    const { visit, peek } = stopsOf(app, see);
    await visit('Settings', 'Settings', app.button('Change password'));
    await peek('Name', /^Maya Chen/);
    await peek('Day capacity', /^Day capacity/);
    await peek('Reminder details', /^Follow-up reminders/);
    await peek('Password', 'Change password');
    await visit('Members', 'Members', app.heading(/^Invited/));
    await peek('Member', /^Sam Okafor/);
    await app.tap('Back');
    await visit('Project settings', 'Project settings', app.field('Project name'));
    await peek('Confirmation', 'Delete this project');
    await app.tap('Back');
    await visit('Import and export', 'Import and export', app.heading('Import and export'));
    await app.tap('Back');
    await visit('Recently deleted', 'Recently deleted', app.button(/^Restore/));
    await app.tap('Back');
    await visit('Delete account', 'Delete account', app.button('Delete my account'));
    await app.tap('Back');
    await visit('Projects', 'Switch project', app.button('New project'));
    await visit('Invite', 'Join with an invite link', app.button('Accept invite'));
  },

  async 'QR codes and presentations'(app, see) {
    const { visit, peek, first } = stopsOf(app, see);
    await visit('QR codes', 'QR codes', first(/^Our site/));
    await peek('New QR code', 'New QR code');
    await peek('Tile', /^Tile 1/);
    await visit('QR code', first(/^Our site/), app.page.getByRole('img', { name: /^QR code/ }));
    await app.tap('Close');
    await app.tap('Back');
    await app.tap('Settings');
    await visit('No presentations', 'Presentations', app.button('Create a presentation'));
    await visit('New presentation', 'New presentation', app.field('Title'));
    await app.field('Title').fill('Seed pitch for the Northwind partners’ meeting');
    await visit('No slides', 'Save', app.button('Add slides'));
    await addSlides(app, [slideFile(1), slideFile(2)]);
    await see('Presentation', app.page.getByRole('img', { name: 'Slide 2' }).first());
    await visit('Presenter', 'Present', app.button('Next slide'));
    const { width, height } = app.page.viewportSize();
    await app.page.setViewportSize({ width: height, height: width });
    await see('Presenter, turned', app.button('Next slide'));
  },
};

/** These start on the sign-in screen, as `user`, who has no project. */
export const NEWCOMER_TOURS = {
  async 'signing in and an empty project'(app, see, { user }) {
    const { visit } = stopsOf(app, see);
    await see('Sign in', app.field('Email'));
    await visit('Sign up', 'Create account', app.checkbox('I am 18 or older'));
    await visit('Sign up, refused', 'Create account', app.page.getByRole('alert').first());
    await app.tap('Sign in');
    await app.field('Email').fill(user.email);
    await app.tap('Email me a link instead');
    await see('Link sent', app.text(user.email));
    await app.page.reload();
    await app.signIn(user);
    await see('No projects', app.field('Project name'));
    await app.field('Project name').fill('Lumen');
    await visit('Empty Today', 'Create project', app.heading(/^Good /));
    await visit('Empty plan', 'Plan my day', app.heading('Nothing to plan yet'));
    await app.tap('Close');
    await visit('Empty score', /readiness score/, app.heading('Readiness score'));
    await app.tap('Back');
    await visit('Empty roadmap', 'Roadmap', app.heading('Roadmap'));
    await app.tap('Back');
    await visit('No QR codes', 'QR codes', app.heading('No QR codes yet'));
    await app.tap('Back');
    await app.tab('Work');
    await see('Empty Work', app.heading('No tasks yet'));
    await app.tab('People');
    await see('Empty People', app.heading('No contacts yet'));
    await app.page.context().setOffline(true);
    await app.tab('Activity');
    await see('Offline', app.button('Retry'));
    await app.goOnline();
    await app.page.goto('/not-saved');
    await see('Not saved', app.heading('Not saved'));
    await app.page.goto('/nowhere');
    await see('Not found', app.button('Go to Today'));
  },
};

/** These need more setting up, so only the long tests take them. `project` is the owner's client. */
export const RARE_TOURS = {
  async 'an import and a refused change'(app, see, { project, server }) {
    const { visit } = stopsOf(app, see);
    await app.page.goto('/transfer');
    const chooser = app.page.waitForEvent('filechooser');
    await app.tap('Choose a file');
    const buffer = Buffer.from('Task,Due,Milestone\nRent,3/4/2027,Office\n,4/4/2027,\n');
    await (await chooser).setFiles({ name: 'tasks.csv', mimeType: 'text/csv', buffer });
    await see('Import, date order', app.button(/^Day first/));
    await visit('Import preview', /^Day first/, app.button(/^Import 1/));
    await app.page.goto('/');
    await app.button('Capture').waitFor();
    await app.goOffline();
    await app.capture('A good idea');
    await see('Changes waiting', app.text('1 change waiting'));
    await join(server, project, 'owner', 'Priya Nair');
    await project.patch(`/memberships/${project.user.id}`, { role: 'viewer' });
    await app.goOnline();
    await see('Viewer’s Today, with a refusal', app.button('Review'));
    await visit('Not saved', 'Review', app.button('Copy text'));
    await app.tap('Discard');
    await app.tap('Back');
    await visit('Viewer’s roadmap', 'Roadmap', app.button(/^Private beta/));
    await app.tap('Back');
    await visit('Viewer’s task', app.row('Interview five testers'), app.heading('Checklist'));
    await visit('History', 'History', app.text(/^Maya Chen/).first());
  },
};
