package main

import (
	"fmt"
	"text/tabwriter"

	"github.com/spf13/cobra"

	"squadra/server/internal/model"
	"squadra/server/internal/store"
)

func newUserCommand(environment map[string]string) *cobra.Command {
	return newCommandGroup("user", "Create, list and change the studio's accounts",
		newUserCreateCommand(environment),
		newUserListCommand(environment),
		newUserUpdateCommand(environment, deactivateUser, &cobra.Command{
			Use:   "deactivate",
			Short: "Refuse a user's sign-ins and requests, and close their live connections",
		}),
		newUserUpdateCommand(environment, activateUser, &cobra.Command{
			Use:   "activate",
			Short: "Allow a deactivated user to sign in again, and revoke their earlier sessions and passkeys",
		}),
		newUserUpdateCommand(environment, setUserPassword, &cobra.Command{
			Use:   "set-password",
			Short: "Replace a user's password and revoke all their sessions and passkeys",
			Long:  "Replace a user's password and revoke all their sessions and passkeys, as a lost phone requires.\n" + passwordHelp,
		}),
	)
}

func newUserCreateCommand(environment map[string]string) *cobra.Command {
	var newUser store.NewUser
	command := &cobra.Command{
		Use:     "create",
		Short:   "Create an active user",
		Long:    "Create an active user.\n" + passwordHelp,
		Example: `  squadra user create --email anna@studio.example --name "Anna Neri" --role admin`,
		Args:    cobra.NoArgs,
		RunE: runWithStore(environment, func(command *cobra.Command, _ []string, dataStore *store.Store) error {
			return createUser(command, dataStore, newUser)
		}),
	}
	addRequiredFlag(command, &newUser.Email, "email", "e-mail address with which the user signs in")
	addRequiredFlag(command, &newUser.DisplayName, "name", "name that the app shows")
	command.Flags().StringVar((*string)(&newUser.Role), "role", string(model.RoleMember),
		"member sees the assigned projects, admin sees every project")
	return command
}

func newUserListCommand(environment map[string]string) *cobra.Command {
	return &cobra.Command{
		Use:   "list",
		Short: "List every user",
		Args:  cobra.NoArgs,
		RunE: runWithStore(environment, func(command *cobra.Command, _ []string, dataStore *store.Store) error {
			users, err := dataStore.ListUsers(command.Context())
			if err != nil {
				return err
			}
			writer := tabwriter.NewWriter(command.OutOrStdout(), 0, 0, 2, ' ', 0)
			fmt.Fprintln(writer, "EMAIL\tNAME\tROLE\tACTIVE\tPASSKEY")
			for _, user := range users {
				fmt.Fprintf(writer, "%s\t%s\t%s\t%t\t%t\n", user.Email, user.DisplayName, user.Role, user.Active, user.PasskeyEnabled)
			}
			return writer.Flush()
		}),
	}
}

// newUserUpdateCommand completes command so that it calls update with the user that --email names.
func newUserUpdateCommand(
	environment map[string]string,
	update func(*cobra.Command, *store.Store, model.User) error,
	command *cobra.Command,
) *cobra.Command {
	var email string
	addRequiredFlag(command, &email, "email", "e-mail address of the user")
	command.Args = cobra.NoArgs
	command.RunE = runWithStore(environment, func(command *cobra.Command, _ []string, dataStore *store.Store) error {
		user, err := dataStore.GetUserByEmail(command.Context(), email)
		if err != nil {
			return err
		}
		return update(command, dataStore, user)
	})
	return command
}

func addRequiredFlag(command *cobra.Command, target *string, name, usage string) {
	command.Flags().StringVar(target, name, "", usage+" (required)")
	cobra.CheckErr(command.MarkFlagRequired(name))
}

func createUser(command *cobra.Command, dataStore *store.Store, newUser store.NewUser) (err error) {
	if newUser.Email, err = model.ParseEmail(newUser.Email); err != nil {
		return fmt.Errorf("--email %w", err)
	}
	if newUser.DisplayName, err = model.ParseDisplayName(newUser.DisplayName); err != nil {
		return fmt.Errorf("--name %w", err)
	}
	if newUser.Role != model.RoleMember && newUser.Role != model.RoleAdmin {
		return fmt.Errorf("--role must be %s or %s, got %q", model.RoleMember, model.RoleAdmin, newUser.Role)
	}
	passwordHash, err := readPasswordHash(command)
	if err != nil {
		return err
	}
	newUser.PasswordHash = passwordHash
	user, err := dataStore.CreateUser(command.Context(), newUser)
	if err != nil {
		return err
	}
	command.Printf("Created %s with the role %s.\n", user.Email, user.Role)
	return nil
}

func deactivateUser(command *cobra.Command, dataStore *store.Store, user model.User) error {
	if err := dataStore.SetUserActive(command.Context(), user.ID, false); err != nil {
		return err
	}
	command.Printf("Deactivated %s.\n", user.Email)
	return nil
}

func activateUser(command *cobra.Command, dataStore *store.Store, user model.User) error {
	if err := dataStore.SetUserActive(command.Context(), user.ID, true); err != nil {
		return err
	}
	command.Printf("Activated %s.\n", user.Email)
	return nil
}

func setUserPassword(command *cobra.Command, dataStore *store.Store, user model.User) error {
	passwordHash, err := readPasswordHash(command)
	if err != nil {
		return err
	}
	if err := dataStore.ResetUserCredentials(command.Context(), user.ID, passwordHash); err != nil {
		return err
	}
	command.Printf("Set the password of %s and revoked their sessions and passkeys.\n", user.Email)
	return nil
}
