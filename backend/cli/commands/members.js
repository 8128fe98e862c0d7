import { withData } from "../withData.js";

const addMember = (email, name) =>
  withData(async ({ db }) => {
    const { inviteUser } = await import("../../accounts/users.js");
    console.log(`The password is ${await inviteUser(db, email, name)}\nThe member can change it in Settings.`);
  });

const resetPassword = email =>
  withData(async ({ db }) => {
    const { replacePassword } = await import("../../accounts/users.js");
    const password = await replacePassword(db, email);
    console.log(`The new password is ${password}\nAll devices are signed out. The member can change it in Settings.`);
  });

const unpublish = id =>
  withData(async ({ db, openRegions }) => {
    const { unpublishTour } = await import("../../own-tours/unpublishTour.js");
    const { title } = await unpublishTour({ db, atlas: openRegions() }, id);
    console.log(`${JSON.stringify(title)} is private again.`);
  });

export default program => {
  program
    .command("add-member <email> <name>")
    .description("make an account, also while registration is closed")
    .action(addMember);
  program
    .command("reset-password <email>")
    .description("give a member who forgot the password a new one")
    .action(resetPassword);
  program
    .command("unpublish")
    .description("take a member's public tour out of the catalogue; the member keeps it")
    .argument("<id>", "as the tour's link ends")
    .action(unpublish);
};
