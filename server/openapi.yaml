openapi: 3.0.3
info:
  title: Squadra API
  version: 1.1.0
security:
  - bearerAuth: []
  - cookieAuth: []
paths:
  /healthz:
    get:
      operationId: getHealth
      summary: Check that the server reaches its database and its media directory
      security: []
      responses:
        '200':
          description: Healthy.
          content:
            application/json:
              schema:
                type: object
                required: [status]
                properties:
                  status: {type: string}
                  version: {$ref: '#/components/schemas/ServerVersion'}
        '503': {$ref: '#/components/responses/Unavailable'}

  /.well-known/apple-app-site-association:
    get:
      operationId: getAppleAssociation
      summary: Associate the iOS app for passkeys
      security: []
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {type: object}
        '404': {$ref: '#/components/responses/NotFound'}

  /.well-known/assetlinks.json:
    get:
      operationId: getAndroidAssociation
      summary: Associate the Android app for passkeys
      security: []
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {type: array, items: {type: object}}
        '404': {$ref: '#/components/responses/NotFound'}

  /auth/password:
    post:
      operationId: signInWithPassword
      summary: Sign in with a password
      security: []
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/PasswordCredentials'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Session'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '413': {$ref: '#/components/responses/TooLarge'}
        '429': {$ref: '#/components/responses/RateLimited'}

  /auth/passkey/options:
    post:
      operationId: createPasskeyOptions
      summary: Start a passkey ceremony
      description: The purpose `register` requires a token.
      security: [{}, {bearerAuth: []}, {cookieAuth: []}]
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/PasskeyOptionsRequest'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/PasskeyOptions'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '413': {$ref: '#/components/responses/TooLarge'}
        '429': {$ref: '#/components/responses/RateLimited'}
        '503': {$ref: '#/components/responses/Unavailable'}

  /auth/passkey/verify:
    post:
      operationId: signInWithPasskey
      summary: Sign in with a passkey
      security: []
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/PasskeyAssertion'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Session'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '413': {$ref: '#/components/responses/TooLarge'}
        '429': {$ref: '#/components/responses/RateLimited'}
        '503': {$ref: '#/components/responses/Unavailable'}

  /auth/cookie/password:
    post:
      operationId: startCookieSessionWithPassword
      summary: Sign a browser in with a password, and set its session cookie
      security: []
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/PasswordCredentials'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/User'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '413': {$ref: '#/components/responses/TooLarge'}
        '429': {$ref: '#/components/responses/RateLimited'}

  /auth/cookie/passkey:
    post:
      operationId: startCookieSessionWithPasskey
      summary: Sign a browser in with a passkey, and set its session cookie
      security: []
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/PasskeyAssertion'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/User'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '413': {$ref: '#/components/responses/TooLarge'}
        '429': {$ref: '#/components/responses/RateLimited'}
        '503': {$ref: '#/components/responses/Unavailable'}

  /auth/passkey/register:
    post:
      operationId: registerPasskey
      summary: Register a passkey
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/PasskeyRegistration'}
      responses:
        '201':
          description: Created, now or by an earlier identical request.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Passkey'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}
        '503': {$ref: '#/components/responses/Unavailable'}

  /auth/passkeys:
    get:
      operationId: listPasskeys
      summary: List the caller's passkeys
      parameters:
        - {$ref: '#/components/parameters/Cursor'}
        - {$ref: '#/components/parameters/Limit'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/PasskeyPage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}

  /auth/passkeys/{id}:
    delete:
      operationId: deletePasskey
      summary: Remove a passkey
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '204':
          description: Done.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /auth/session:
    delete:
      operationId: deleteSession
      summary: Revoke the session of this request, and clear its cookie
      responses:
        '204':
          description: Done.
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}

  /auth/password-reset:
    get:
      operationId: getMailAvailability
      summary: Tell whether the server can e-mail a password link
      security: []
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/MailAvailability'}
    post:
      operationId: requestPasswordReset
      summary: E-mail a reset link, if the address has an active account
      security: []
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/PasswordResetRequest'}
      responses:
        '202':
          description: The answer for every address.
        '400': {$ref: '#/components/responses/BadRequest'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '413': {$ref: '#/components/responses/TooLarge'}
        '429': {$ref: '#/components/responses/RateLimited'}
        '503': {$ref: '#/components/responses/Unavailable'}

  /auth/password-link/inspect:
    post:
      operationId: inspectPasswordLink
      summary: Get the account of a password link, without consuming it
      security: []
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/PasswordLinkInspection'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/PasswordLinkAccount'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /auth/password-link/redeem:
    post:
      operationId: redeemPasswordLink
      summary: Consume a password link, set the password and revoke all sessions and passkeys
      security: []
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/PasswordLinkRedemption'}
      responses:
        '204':
          description: Done.
        '400': {$ref: '#/components/responses/BadRequest'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /me:
    get:
      operationId: getMe
      summary: Get the caller
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/User'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
    patch:
      operationId: updateMe
      summary: Change the caller's preferences
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/UserUpdate'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/User'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /studio:
    get:
      operationId: getStudio
      summary: Get the studio record (administrators)
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/StudioRecord'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
    put:
      operationId: updateStudio
      summary: Replace the studio record, except its logo (administrators)
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/StudioUpdate'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/StudioRecord'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /studio/logo:
    get:
      operationId: getStudioLogo
      summary: Download the logo as the PDFs print it (administrators)
      parameters:
        - {name: version, in: query, description: Ignored. It gives a changed logo another URL., schema: {$ref: '#/components/schemas/Version'}}
      responses:
        '200':
          description: A JPEG image.
          content:
            'image/*':
              schema: {type: string, format: binary}
        '304':
          description: Not modified.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    put:
      operationId: putStudioLogo
      summary: Replace the logo with an image of at most 5 MB (administrators)
      requestBody:
        required: true
        content:
          multipart/form-data:
            schema:
              type: object
              required: [file]
              properties:
                file: {type: string, format: binary}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/StudioRecord'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '413': {$ref: '#/components/responses/TooLarge'}
        '503': {$ref: '#/components/responses/Unavailable'}
    delete:
      operationId: deleteStudioLogo
      summary: Remove the logo (administrators)
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/StudioRecord'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}

  /server-status:
    get:
      operationId: getServerStatus
      summary: Report the version, the free disk space and the state of the services (administrators)
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ServerStatus'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '503': {$ref: '#/components/responses/Unavailable'}

  /test-email:
    post:
      operationId: sendTestEmail
      summary: Send a message to the caller now, and report the mail server's answer (administrators)
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/TestEmailResult'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '503': {$ref: '#/components/responses/Unavailable'}

  /me/password:
    put:
      operationId: changePassword
      summary: Change the password and revoke the other sessions
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/PasswordChange'}
      responses:
        '204':
          description: Done.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '413': {$ref: '#/components/responses/TooLarge'}
        '429': {$ref: '#/components/responses/RateLimited'}

  /users:
    get:
      operationId: listUsers
      summary: List every user by name (administrator)
      parameters:
        - {$ref: '#/components/parameters/Cursor'}
        - {$ref: '#/components/parameters/Limit'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/PersonPage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
    post:
      operationId: createUser
      summary: Create a user without a password (administrator)
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/NewPerson'}
      responses:
        '201':
          description: Created, now or by an earlier identical request.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Person'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /users/{id}:
    get:
      operationId: getUser
      summary: Get a user (administrator)
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Person'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    put:
      operationId: updateUser
      summary: Change, deactivate or reactivate a user (administrator)
      parameters:
        - {$ref: '#/components/parameters/Id'}
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/PersonUpdate'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Person'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /users/{id}/password-link:
    post:
      operationId: createPasswordLink
      summary: Issue an invitation or a reset link, which voids the previous one (administrator)
      parameters:
        - {$ref: '#/components/parameters/Id'}
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/NewPasswordLink'}
      responses:
        '201':
          description: Issued.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/PasswordLink'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}
        '503': {$ref: '#/components/responses/Unavailable'}

  /users/{id}/sessions:
    delete:
      operationId: deleteUserSessions
      summary: Revoke a user's sessions and passkeys (administrator)
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '204':
          description: Done.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /home-summary:
    get:
      operationId: getHomeSummary
      summary: Get the counts for a day and the next appointment to start
      parameters:
        - {name: from, in: query, required: true, schema: {type: string, format: date-time}}
        - {name: to, in: query, required: true, schema: {type: string, format: date-time}}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/HomeSummary'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}

  /projects:
    get:
      operationId: listProjects
      summary: List projects
      parameters:
        - name: status
          in: query
          schema: {type: array, maxItems: 3, items: {$ref: '#/components/schemas/ProjectStatus'}}
          description: Repeat the parameter for several statuses.
        - {$ref: '#/components/parameters/Search'}
        - {name: clientId, in: query, schema: {type: string, format: uuid}}
        - name: id
          in: query
          schema: {type: array, maxItems: 50, items: {type: string, format: uuid}}
          description: Repeat the parameter for several projects.
        - name: sort
          in: query
          schema: {$ref: '#/components/schemas/ProjectSort'}
          description: '`code` (the default) is descending. `status` is in progress, suspended, completed, and then by code.'
        - name: today
          in: query
          schema: {type: string, format: date}
          description: The caller's current date. With it, each project has an `overview`.
        - {$ref: '#/components/parameters/Cursor'}
        - {$ref: '#/components/parameters/Limit'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ProjectPage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
    post:
      operationId: createProject
      summary: Create a project with the studio's standard folders (administrator)
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/NewProject'}
      responses:
        '201':
          description: Created, now or by an earlier identical request.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Project'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /projects/{id}:
    get:
      operationId: getProject
      summary: Get a project
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ProjectDetail'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    put:
      operationId: updateProject
      summary: Replace a project and its assignees (administrator)
      parameters:
        - {$ref: '#/components/parameters/Id'}
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/ProjectInput'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Project'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}
    delete:
      operationId: deleteProject
      summary: Delete an empty project (administrator)
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '204':
          description: Done.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}

  /next-project-code:
    get:
      operationId: getNextProjectCode
      summary: Suggest a code that continues the studio's pattern (administrator)
      parameters:
        - {name: year, in: query, required: true, schema: {type: integer, minimum: 1000, maximum: 9000}}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/NextProjectCode'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}

  /position:
    get:
      operationId: parsePosition
      summary: Read coordinates from pasted text, or from a link to a map
      parameters:
        - {name: text, in: query, required: true, schema: {type: string, maxLength: 2000}}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Position'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}

  /projects/{id}/photo-report:
    post:
      operationId: createPhotoReport
      summary: Render a photo report without storing it
      parameters:
        - {$ref: '#/components/parameters/Id'}
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/PhotoReportRequest'}
      responses:
        '200':
          description: An A4 PDF.
          content:
            application/pdf:
              schema: {type: string, format: binary}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '413': {$ref: '#/components/responses/TooLarge'}
        '503': {$ref: '#/components/responses/Unavailable'}

  /project-counts:
    get:
      operationId: getProjectCounts
      summary: Count projects by status
      parameters:
        - {$ref: '#/components/parameters/Search'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ProjectCounts'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}

  /project-locations:
    get:
      operationId: listProjectLocations
      summary: List every project that has coordinates
      parameters:
        - name: status
          in: query
          schema: {type: array, maxItems: 3, items: {$ref: '#/components/schemas/ProjectStatus'}}
          description: Repeat the parameter for several statuses.
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ProjectLocations'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}

  /clients:
    get:
      operationId: listClients
      summary: List clients by name
      parameters:
        - {$ref: '#/components/parameters/Search'}
        - {$ref: '#/components/parameters/Cursor'}
        - {$ref: '#/components/parameters/Limit'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ClientPage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
    post:
      operationId: createClient
      summary: Create a client (administrator)
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/NewClient'}
      responses:
        '201':
          description: Created, now or by an earlier identical request.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Client'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /clients/{id}:
    get:
      operationId: getClient
      summary: Get a client
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Client'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    put:
      operationId: updateClient
      summary: Replace a client (administrator)
      parameters:
        - {$ref: '#/components/parameters/Id'}
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/ClientInput'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Client'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}
    delete:
      operationId: deleteClient
      summary: Delete a client without projects and quotes (administrator)
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '204':
          description: Done.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}

  /client-checks:
    post:
      operationId: checkClient
      summary: Find wrong check digits and duplicates, without saving (administrator)
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/ClientCheckRequest'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ClientCheck'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /quotes:
    get:
      operationId: listQuotes
      summary: List quotes by descending date, then by descending number
      parameters:
        - {name: projectId, in: query, schema: {type: string, format: uuid}}
        - {name: status, in: query, schema: {$ref: '#/components/schemas/QuoteStatus'}}
        - name: search
          in: query
          schema: {type: string, maxLength: 200}
          description: Every word must occur in the number, the client's name, or the project's code, title or address. Case, accents and punctuation are ignored.
        - {$ref: '#/components/parameters/Cursor'}
        - {$ref: '#/components/parameters/Limit'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/QuotePage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    post:
      operationId: createQuote
      summary: Create a quote with its lines (administrators)
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/NewQuote'}
      responses:
        '201':
          description: Created, now or by an earlier identical request.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Quote'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /quote-defaults:
    get:
      operationId: getQuoteDefaults
      summary: Get the number and the rates that a new quote starts with (administrators)
      parameters:
        - {name: year, in: query, required: true, description: The year of issue., schema: {type: integer, minimum: 1000, maximum: 9000}}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/QuoteDefaults'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}

  /quote-totals:
    post:
      operationId: computeQuoteTotals
      summary: Compute the totals of unsaved lines, as a stored quote would have them
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/QuoteCalculation'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/QuoteTotals'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /quotes/{id}:
    get:
      operationId: getQuote
      summary: Get a quote
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Quote'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    put:
      operationId: updateQuote
      summary: Replace a quote and its lines (administrators)
      parameters:
        - {$ref: '#/components/parameters/Id'}
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/QuoteInput'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Quote'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}
    delete:
      operationId: deleteQuote
      summary: Delete a quote (administrators)
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '204':
          description: Done.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /quotes/{id}/pdf:
    get:
      operationId: getQuotePdf
      summary: Render a quote on the studio's letterhead
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: An A4 PDF in the user's language.
          content:
            application/pdf:
              schema: {type: string, format: binary}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /folders:
    get:
      operationId: listFolders
      summary: List all folders of a project's tree by name
      parameters:
        - {name: projectId, in: query, required: true, schema: {type: string, format: uuid}}
        - {$ref: '#/components/parameters/Cursor'}
        - {$ref: '#/components/parameters/Limit'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/FolderPage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    post:
      operationId: createFolder
      summary: Create a folder
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/NewFolder'}
      responses:
        '201':
          description: Created, now or by an earlier identical request.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Folder'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /folders/{id}:
    get:
      operationId: getFolder
      summary: Get a folder
      description: >-
        A folder that left one of the caller's projects for a project that they may not see gives 404 `folder_moved`.
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Folder'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    patch:
      operationId: updateFolder
      summary: Rename a folder
      parameters:
        - {$ref: '#/components/parameters/Id'}
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/FolderUpdate'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Folder'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}
    delete:
      operationId: deleteFolder
      summary: Delete a folder with its subfolders, and put their files in the trash
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '204':
          description: Done.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /files:
    get:
      operationId: listFiles
      summary: List files
      description: A file's date is `capturedAt`, otherwise `createdAt`.
      parameters:
        - {name: projectId, in: query, schema: {type: string, format: uuid}}
        - {name: folderId, in: query, schema: {type: string, format: uuid}}
        - {name: storageKey, in: query, description: 'Finds the file of an upload without confirming it, also by an earlier version''s key.', schema: {type: string, minLength: 1, maxLength: 500}}
        - name: id
          in: query
          schema: {type: array, maxItems: 200, items: {type: string, format: uuid}}
          description: Repeat the parameter for several files. Those that the caller cannot see are left out.
        - name: search
          in: query
          schema: {type: string, maxLength: 200}
          description: Every word must occur in the name or the caption. Case, accents and punctuation are ignored.
        - {name: name, in: query, description: 'The whole name, ignoring case.', schema: {$ref: '#/components/schemas/EntryName'}}
        - {name: kind, in: query, schema: {$ref: '#/components/schemas/FileKind'}}
        - {name: hasPosition, in: query, description: Whether the file has `lat` and `lng`., schema: {type: boolean}}
        - name: sort
          in: query
          schema: {$ref: '#/components/schemas/FileSort'}
          description: '`date` (the default) is newest first.'
        - {$ref: '#/components/parameters/From'}
        - {$ref: '#/components/parameters/To'}
        - {$ref: '#/components/parameters/Cursor'}
        - {$ref: '#/components/parameters/Limit'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/FilePage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    post:
      operationId: createFile
      summary: 'Upload step 3: create the FileItem'
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/FileRequest'}
      responses:
        '201':
          description: Created, now or by an earlier identical request.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/FileItem'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /files/move:
    post:
      operationId: moveFiles
      summary: Move files to a folder of any visible project
      description: >-
        A file whose name is in use there gets a numeric suffix.
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/FileMove'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/FileList'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /files/trash:
    post:
      operationId: trashFiles
      summary: Put files in their project's trash
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/FileBatch'}
      responses:
        '204':
          description: Done.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /files/restore:
    post:
      operationId: restoreFiles
      summary: Take files out of the trash
      description: >-
        A file whose name is in use gets a numeric suffix. One that is no longer in the trash stays where it is.
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/FileRestoration'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/FileList'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /files/{id}:
    get:
      operationId: getFile
      summary: Get a file
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/FileItem'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    patch:
      operationId: updateFile
      summary: Rename or caption a file, or replace a photo's markup
      parameters:
        - {$ref: '#/components/parameters/Id'}
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/FileUpdate'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/FileItem'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /files/{id}/versions:
    get:
      operationId: listFileVersions
      summary: List a file's versions, the current one first
      description: >-
        Each item is the file with the content of one version. All but the current one have `supersededAt`.
      parameters:
        - {$ref: '#/components/parameters/Id'}
        - {$ref: '#/components/parameters/Cursor'}
        - {$ref: '#/components/parameters/Limit'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/FilePage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /files/{id}/content:
    get:
      operationId: getFileContent
      summary: Download a file
      parameters:
        - {$ref: '#/components/parameters/Id'}
        - {$ref: '#/components/parameters/ContentVersion'}
      responses:
        '200':
          description: The file.
          content:
            '*/*':
              schema: {type: string, format: binary}
        '206':
          description: The requested range.
          content:
            '*/*':
              schema: {type: string, format: binary}
        '304':
          description: Not modified.
        '416':
          description: The range is outside the file.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /files/{id}/thumbnail:
    get:
      operationId: getFileThumbnail
      summary: Download the thumbnail of a photo, or of a PDF's first page
      parameters:
        - {$ref: '#/components/parameters/Id'}
        - {$ref: '#/components/parameters/ContentVersion'}
      responses:
        '200':
          description: The thumbnail.
          content:
            image/jpeg:
              schema: {type: string, format: binary}
        '304':
          description: Not modified.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /files/{id}/flattened:
    get:
      operationId: getFlattenedPhoto
      summary: Download a copy of a photo with its markup drawn on it
      parameters:
        - {$ref: '#/components/parameters/Id'}
        - {$ref: '#/components/parameters/ContentVersion'}
      responses:
        '200':
          description: An upright JPEG of at most 2,560 px, without EXIF data.
          content:
            image/jpeg:
              schema: {type: string, format: binary}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '503': {$ref: '#/components/responses/Unavailable'}

  /files/{id}/preview:
    get:
      operationId: getFilePreview
      summary: Download what a viewer shows, which is an upright image or a PDF
      parameters:
        - {$ref: '#/components/parameters/Id'}
        - {$ref: '#/components/parameters/ContentVersion'}
        - {name: size, in: query, schema: {$ref: '#/components/schemas/PreviewSize'}}
      responses:
        '200':
          description: An image for the `previewType` `image`, otherwise a PDF.
          content:
            '*/*':
              schema: {type: string, format: binary}
        '206':
          description: The requested range.
          content:
            '*/*':
              schema: {type: string, format: binary}
        '304':
          description: Not modified.
        '416':
          description: The range is outside the preview.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '503': {$ref: '#/components/responses/Unavailable'}

  /archives:
    post:
      operationId: createArchive
      summary: Prepare the ZIP download of a project, a folder or a selection of files
      description: If the content of a file is missing, the answer is `not_found`, and `fieldErrors` has that file's path.
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/ArchiveRequest'}
      responses:
        '201':
          description: Created.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Archive'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /archives/{id}:
    get:
      operationId: getArchive
      summary: Download an archive that the caller prepared within the last day
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: The files as they are now. A failure during the transfer closes the connection.
          content:
            application/zip:
              schema: {type: string, format: binary}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /trash:
    get:
      operationId: listTrash
      summary: List a project's trash, last deleted first
      parameters:
        - {name: projectId, in: query, required: true, schema: {type: string, format: uuid}}
        - {name: uploadGroupId, in: query, description: Keeps the files that one of the caller's upload groups created., schema: {type: string, format: uuid}}
        - {$ref: '#/components/parameters/Cursor'}
        - {$ref: '#/components/parameters/Limit'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/TrashPage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /trash/{id}/thumbnail:
    get:
      operationId: getTrashThumbnail
      summary: Download the thumbnail of a file in the trash
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: Success.
          content:
            image/jpeg:
              schema: {type: string, format: binary}
        '304':
          description: Not modified.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /photo-days:
    get:
      operationId: listPhotoDays
      summary: Count the photos of a folder or of a whole project per day, newest first
      description: Exactly one of `projectId` and `folderId` is required.
      parameters:
        - {name: projectId, in: query, schema: {type: string, format: uuid}}
        - {name: folderId, in: query, schema: {type: string, format: uuid}}
        - name: timeZone
          in: query
          required: true
          schema: {type: string, maxLength: 64}
          description: An IANA name.
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/PhotoDays'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /uploads:
    post:
      operationId: createUpload
      summary: 'Upload step 1: declare a file'
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/UploadRequest'}
      responses:
        '201':
          description: Created, now or by an earlier identical request.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/UploadTarget'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /uploads/{id}/content:
    put:
      operationId: putUploadContent
      summary: 'Upload step 2: send the bytes'
      parameters:
        - {$ref: '#/components/parameters/Id'}
      requestBody:
        required: true
        content:
          multipart/form-data:
            schema:
              type: object
              required: [file]
              properties:
                file: {type: string, format: binary}
      responses:
        '204':
          description: Done.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /uploads/{id}/cancel:
    post:
      operationId: cancelUpload
      summary: Keep an unconfirmed upload from ever creating a file
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: The upload is cancelled, unless it was confirmed.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/UploadCancellation'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /upload-groups/{id}/complete:
    post:
      operationId: completeUploadGroup
      summary: 'Upload step 4: record the group''s activity'
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '204':
          description: Done.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /import-previews:
    post:
      operationId: previewImport
      summary: List what importing a spreadsheet would change, and save nothing
      description: For administrators.
      parameters:
        - {$ref: '#/components/parameters/ImportFormatParameter'}
        - {$ref: '#/components/parameters/ImportSheet'}
        - {$ref: '#/components/parameters/ImportColumns'}
      requestBody:
        description: A CSV file or an .xlsx workbook of at most 20 MiB.
        content:
          application/octet-stream:
            schema: {type: string, format: binary}
      responses:
        '200':
          description: The preview, also of a spreadsheet that has errors.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ImportPreview'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /imports/{id}:
    put:
      operationId: commitImport
      summary: Import a spreadsheet as it was previewed, in one transaction
      description: >-
        For administrators. The body and the other parameters are those of the preview. If the effect is no longer the previewed one,
        nothing is saved and the code is `stale_version`.
      parameters:
        - {$ref: '#/components/parameters/Id'}
        - {$ref: '#/components/parameters/ImportFormatParameter'}
        - {$ref: '#/components/parameters/ImportSheet'}
        - {$ref: '#/components/parameters/ImportColumns'}
        - {name: previewDigest, in: query, required: true, schema: {type: string, maxLength: 64, pattern: '^[0-9a-f]{64}$'}}
      requestBody:
        description: A CSV file or an .xlsx workbook of at most 20 MiB.
        content:
          application/octet-stream:
            schema: {type: string, format: binary}
      responses:
        '200':
          description: Imported, now or by an earlier request with this `id` and `previewDigest`.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ImportReceipt'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}
        '503': {$ref: '#/components/responses/Unavailable'}
    get:
      operationId: getImport
      summary: Get the receipt of an import that was committed in the last 30 days
      description: For administrators.
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ImportReceipt'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /record-export:
    get:
      operationId: exportRecords
      summary: Export all clients, projects or quotes as a workbook that imports back unchanged
      description: For administrators.
      parameters:
        - {$ref: '#/components/parameters/ImportFormatParameter'}
      responses:
        '200':
          description: An .xlsx workbook in the user's language.
          content:
            application/vnd.openxmlformats-officedocument.spreadsheetml.sheet:
              schema: {type: string, format: binary}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}

  /activity:
    get:
      operationId: listActivity
      summary: List activity, newest first
      parameters:
        - {name: projectId, in: query, schema: {type: string, format: uuid}}
        - {$ref: '#/components/parameters/Cursor'}
        - {$ref: '#/components/parameters/Limit'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ActivityPage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /appointments:
    get:
      operationId: listAppointments
      summary: List the caller's appointments that overlap the range, by start
      parameters:
        - {$ref: '#/components/parameters/From'}
        - {$ref: '#/components/parameters/To'}
        - {name: hasReminder, in: query, schema: {type: boolean}}
        - {$ref: '#/components/parameters/Cursor'}
        - {$ref: '#/components/parameters/Limit'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/AppointmentPage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
    post:
      operationId: createAppointment
      summary: Create an appointment
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/NewAppointment'}
      responses:
        '201':
          description: Created, now or by an earlier identical request.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Appointment'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /appointments/{id}:
    get:
      operationId: getAppointment
      summary: Get an appointment
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Appointment'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    put:
      operationId: updateAppointment
      summary: Replace an appointment
      parameters:
        - {$ref: '#/components/parameters/Id'}
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/AppointmentInput'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Appointment'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}
    delete:
      operationId: deleteAppointment
      summary: Delete an appointment
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '204':
          description: Done.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /reminders:
    get:
      operationId: listReminders
      summary: List the caller's reminders by due time
      parameters:
        - {$ref: '#/components/parameters/From'}
        - {$ref: '#/components/parameters/To'}
        - name: done
          in: query
          schema: {type: boolean}
          description: '`true` reverses the order.'
        - {$ref: '#/components/parameters/Cursor'}
        - {$ref: '#/components/parameters/Limit'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ReminderPage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
    post:
      operationId: createReminder
      summary: Create a reminder
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/NewReminder'}
      responses:
        '201':
          description: Created, now or by an earlier identical request.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Reminder'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /reminders/{id}:
    get:
      operationId: getReminder
      summary: Get a reminder
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Reminder'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    put:
      operationId: updateReminder
      summary: Replace a reminder
      parameters:
        - {$ref: '#/components/parameters/Id'}
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/ReminderInput'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Reminder'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}
    delete:
      operationId: deleteReminder
      summary: Delete a reminder
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '204':
          description: Done.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /plans:
    get:
      operationId: listPlans
      summary: List a project's plans, oldest first
      parameters:
        - {name: projectId, in: query, required: true, schema: {type: string, format: uuid}}
        - {$ref: '#/components/parameters/Cursor'}
        - {$ref: '#/components/parameters/Limit'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/PlanPage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    post:
      operationId: createPlan
      summary: Use an image, or a page of a PDF, as a plan
      description: >-
        The page is rendered first. A page that the file lacks is `invalid_input`, and content that cannot be shown is `unsupported_content`.
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/NewPlan'}
      responses:
        '201':
          description: Created, now or by an earlier identical request.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Plan'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /plans/{id}:
    get:
      operationId: getPlan
      summary: Get a plan
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Plan'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    patch:
      operationId: updatePlan
      summary: Rename a plan, change its page or file, or confirm its pins
      parameters:
        - {$ref: '#/components/parameters/Id'}
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/PlanUpdate'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/Plan'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}
    delete:
      operationId: deletePlan
      summary: Delete a plan and its pins, and keep its observations and its file
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '204':
          description: Done.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /plans/{id}/image:
    get:
      operationId: getPlanImage
      summary: Download a plan's upright image
      parameters:
        - {$ref: '#/components/parameters/Id'}
        - {$ref: '#/components/parameters/ImageKey'}
        - {name: size, in: query, description: Defaults to `zoom` here., schema: {$ref: '#/components/schemas/PreviewSize'}}
      responses:
        '200':
          description: A JPEG or PNG image.
          content:
            'image/*':
              schema: {type: string, format: binary}
        '304':
          description: Not modified.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /plans/{id}/thumbnail:
    get:
      operationId: getPlanThumbnail
      summary: Download a plan's thumbnail
      parameters:
        - {$ref: '#/components/parameters/Id'}
        - {$ref: '#/components/parameters/ImageKey'}
      responses:
        '200':
          description: A JPEG or PNG image.
          content:
            'image/*':
              schema: {type: string, format: binary}
        '304':
          description: Not modified.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /plans/{id}/pins:
    get:
      operationId: listPlanPins
      summary: List all pins of a plan's open and resolved observations, by number
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/PlanPins'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /observations:
    get:
      operationId: listObservations
      summary: List observations
      description: >-
        With `dueBefore` or `sort`, the earliest due date is first, and observations without one are last.
        Otherwise a project's list is by number, and the list of all projects is newest first.
      parameters:
        - {name: sort, in: query, schema: {type: string, enum: [dueDate]}}
        - {name: projectId, in: query, schema: {type: string, format: uuid}}
        - {$ref: '#/components/parameters/PlanId'}
        - {$ref: '#/components/parameters/ResponsibleParty'}
        - {$ref: '#/components/parameters/ObservationSearch'}
        - {$ref: '#/components/parameters/DueBefore'}
        - {$ref: '#/components/parameters/ObservationStatuses'}
        - {$ref: '#/components/parameters/Cursor'}
        - {$ref: '#/components/parameters/Limit'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ObservationPage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    post:
      operationId: createObservation
      summary: Create an observation
      description: >-
        A photo or plan that is not in the project is `not_found`, with `fileIds.<index>` or `pin.planId` in `fieldErrors`.
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/NewObservation'}
      responses:
        '201':
          description: Created, now or by an earlier identical request.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ObservationDetail'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /observations/{id}:
    get:
      operationId: getObservation
      summary: Get an observation with its history
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ObservationDetail'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    patch:
      operationId: updateObservation
      summary: Correct an observation
      parameters:
        - {$ref: '#/components/parameters/Id'}
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/ObservationUpdate'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ObservationDetail'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /observations/{id}/pdf:
    get:
      operationId: getObservationPdf
      summary: Render one observation
      description: It has the entry that resolved or voided the observation, and no other.
      parameters:
        - {$ref: '#/components/parameters/Id'}
        - {name: timeZone, in: query, schema: {type: string, maxLength: 100}, description: An IANA name. Any other value selects the studio's zone.}
      responses:
        '200':
          description: An A4 PDF in the user's language.
          content:
            application/pdf:
              schema: {type: string, format: binary}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '503': {$ref: '#/components/responses/Unavailable'}

  /observations/{id}/entries:
    post:
      operationId: createObservationEntry
      summary: Add a status, a comment or photos to an observation's history
      parameters:
        - {$ref: '#/components/parameters/Id'}
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/NewObservationEntry'}
      responses:
        '201':
          description: Created, now or by an earlier identical request.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ObservationDetail'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /observation-counts:
    get:
      operationId: getObservationCounts
      summary: Count observations by status
      parameters:
        - {$ref: '#/components/parameters/ObservationStatuses'}
        - {name: projectId, in: query, schema: {type: string, format: uuid}}
        - {$ref: '#/components/parameters/PlanId'}
        - {$ref: '#/components/parameters/ResponsibleParty'}
        - {$ref: '#/components/parameters/ObservationSearch'}
        - {$ref: '#/components/parameters/DueBefore'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ObservationCounts'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /observation-report:
    get:
      operationId: getObservationReport
      summary: Render open observations
      description: Without `projectId`, each visible project with a match has a section. More than 100 such projects are `too_large`.
      parameters:
        - {name: projectId, in: query, schema: {type: string, format: uuid}}
        - {$ref: '#/components/parameters/ObservationSearch'}
        - {$ref: '#/components/parameters/DueBefore'}
        - {$ref: '#/components/parameters/ResponsibleParty'}
        - {name: timeZone, in: query, schema: {type: string, maxLength: 100}, description: An IANA name. Any other value selects the studio's zone.}
      responses:
        '200':
          description: An A4 PDF in the user's language.
          content:
            application/pdf:
              schema: {type: string, format: binary}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '503': {$ref: '#/components/responses/Unavailable'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /observation-workbook:
    get:
      operationId: getObservationWorkbook
      summary: Export observations as a spreadsheet, the earliest due date first
      parameters:
        - {name: projectId, in: query, schema: {type: string, format: uuid}}
        - {$ref: '#/components/parameters/ObservationSearch'}
        - {$ref: '#/components/parameters/DueBefore'}
        - {$ref: '#/components/parameters/ObservationStatuses'}
        - {$ref: '#/components/parameters/ResponsibleParty'}
        - {name: timeZone, in: query, schema: {type: string, maxLength: 100}, description: An IANA name. Any other value selects the studio's zone.}
      responses:
        '200':
          description: An .xlsx workbook in the user's language.
          content:
            application/vnd.openxmlformats-officedocument.spreadsheetml.sheet:
              schema: {type: string, format: binary}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '503': {$ref: '#/components/responses/Unavailable'}

  /responsible-parties:
    get:
      operationId: listResponsibleParties
      summary: List the 100 responsible parties that a project used last, the latest first
      description: Without `projectId`, it lists the 1,000 parties with the most open observations in all visible projects.
      parameters:
        - {name: projectId, in: query, schema: {type: string, format: uuid}}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/ResponsibleParties'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /site-visits:
    get:
      operationId: listSiteVisits
      summary: List a project's site visits by descending number
      parameters:
        - {name: projectId, in: query, required: true, schema: {type: string, format: uuid}}
        - {$ref: '#/components/parameters/Cursor'}
        - {$ref: '#/components/parameters/Limit'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/SiteVisitPage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
    post:
      operationId: createSiteVisit
      summary: File a finished site visit, in one transaction
      description: >-
        The body can have 8 MB. A photo or plan that is no longer in the project never refuses the visit, which records it as missing.
        An entry whose observation is neither in the project nor in `reviewedObservations` gets `not_found`, with
        `entries.<index>.observationId` in `fieldErrors`.
      requestBody:
        required: true
        content:
          application/json:
            schema: {$ref: '#/components/schemas/NewSiteVisit'}
      responses:
        '201':
          description: Created, now or by an earlier identical request.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/SiteVisitDetail'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '409': {$ref: '#/components/responses/Conflict'}
        '413': {$ref: '#/components/responses/TooLarge'}

  /site-visits/{id}:
    get:
      operationId: getSiteVisit
      summary: Get a site visit
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/SiteVisitDetail'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /site-visits/{id}/report:
    get:
      operationId: getSiteVisitReport
      summary: Download the minutes of a site visit
      description: The request waits for the rendering unless `isReportReady` is set. From then on, the bytes never change.
      parameters:
        - {$ref: '#/components/parameters/Id'}
      responses:
        '200':
          description: An A4 PDF in the visit's language.
          content:
            application/pdf:
              schema: {type: string, format: binary}
        '206':
          description: The requested range.
          content:
            application/pdf:
              schema: {type: string, format: binary}
        '304':
          description: Not modified.
        '416':
          description: The range is outside the PDF.
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}
        '503': {$ref: '#/components/responses/Unavailable'}

  /previous-attendees:
    get:
      operationId: listPreviousAttendees
      summary: List the 100 people who last attended a project's site visits, the latest first
      parameters:
        - {name: projectId, in: query, required: true, schema: {type: string, format: uuid}}
      responses:
        '200':
          description: Success.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/PreviousAttendees'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '404': {$ref: '#/components/responses/NotFound'}

  /live:
    get:
      operationId: openLiveConnection
      summary: Open the WebSocket of change events
      responses:
        '101':
          description: Each text message is one LiveMessage. Close code 4401 means that the session was revoked or the account deactivated.
          content:
            application/json:
              schema: {$ref: '#/components/schemas/LiveMessage'}
        '400': {$ref: '#/components/responses/BadRequest'}
        '401': {$ref: '#/components/responses/Unauthorized'}
        '403': {$ref: '#/components/responses/Forbidden'}
        '503': {$ref: '#/components/responses/Unavailable'}
components:
  securitySchemes:
    bearerAuth: {type: http, scheme: bearer, bearerFormat: JWT}
    cookieAuth: {type: apiKey, in: cookie, name: __Host-squadra_session, description: Named `squadra_session` when PUBLIC_URL is plain HTTP.}
  parameters:
    Id: {name: id, in: path, required: true, schema: {type: string, format: uuid}}
    ContentVersion:
      name: contentVersion
      in: query
      schema: {type: integer, minimum: 1, maximum: 2147483647}
      description: Defaults to the file's current version.
    Cursor:
      name: cursor
      in: query
      schema: {type: string, maxLength: 8000}
      description: The `nextCursor` of the previous page.
    Limit:
      name: limit
      in: query
      schema: {type: integer, minimum: 1, maximum: 200}
      description: Defaults to 50.
    ImportFormatParameter: {name: format, in: query, required: true, schema: {$ref: '#/components/schemas/ImportFormat'}}
    ImportSheet:
      name: sheet
      in: query
      schema: {type: string, maxLength: 200}
      description: Defaults to the only visible sheet whose header matches the format.
    ImportColumns:
      name: column
      in: query
      schema: {type: array, maxItems: 500, items: {type: string, maxLength: 2000}}
      description: Repeatable. `Header=field` maps a column, and `Header=` skips it. `column 3` names a column by its position.
    Search:
      name: search
      in: query
      schema: {type: string, maxLength: 200}
      description: >-
        Every word must match a project's code, title, address or client's name, or a client's name, address, tax ID, e-mail or phone.
        Case, accents, punctuation and the dialling prefix +39 are ignored.
    From:
      name: from
      in: query
      schema: {type: string, format: date-time}
      description: Inclusive.
    To:
      name: to
      in: query
      schema: {type: string, format: date-time}
      description: Exclusive.
    PlanId: {name: planId, in: query, schema: {type: string, format: uuid}}
    ResponsibleParty:
      name: responsibleParty
      in: query
      schema: {type: string, maxLength: 200}
      description: The whole name, ignoring case. A blank name is no filter.
    ObservationSearch:
      name: search
      in: query
      schema: {type: string, maxLength: 200}
      description: Every word must occur in the number, the text or the responsible party. Case, accents and punctuation are ignored.
    ObservationStatuses:
      name: status
      in: query
      schema: {type: array, maxItems: 3, items: {$ref: '#/components/schemas/ObservationStatus'}}
      description: Repeat the parameter for several statuses.
    DueBefore:
      name: dueBefore
      in: query
      schema: {type: string, format: date}
      description: Exclusive. The open observations that are due before the caller's current date are overdue.
    ImageKey:
      name: imageKey
      in: query
      schema: {type: string, maxLength: 100}
      description: The plan's `imageKey`, which gives each image its own URL in a client's cache. The server always sends the current image.
  responses:
    BadRequest:
      description: The input is invalid.
      content:
        application/json:
          schema: {$ref: '#/components/schemas/Error'}
    Unauthorized:
      description: The token is missing, expired or revoked, or the credentials are wrong.
      content:
        application/json:
          schema: {$ref: '#/components/schemas/Error'}
    Forbidden:
      description: The account is inactive, or the caller may see the resource but not change it.
      content:
        application/json:
          schema: {$ref: '#/components/schemas/Error'}
    NotFound:
      description: The resource does not exist, or the caller may not see it.
      content:
        application/json:
          schema: {$ref: '#/components/schemas/Error'}
    Conflict:
      description: The request contradicts stored state.
      content:
        application/json:
          schema: {$ref: '#/components/schemas/Error'}
    TooLarge:
      description: The body or the declared file exceeds its limit.
      content:
        application/json:
          schema: {$ref: '#/components/schemas/Error'}
    RateLimited:
      description: Too many failed attempts.
      content:
        application/json:
          schema: {$ref: '#/components/schemas/Error'}
    Unavailable:
      description: A dependency is unavailable or not configured.
      content:
        application/json:
          schema: {$ref: '#/components/schemas/Error'}
  schemas:
    ImportFormat:
      type: string
      enum: [clients, projects, quotes]
    ImportField:
      type: string
      enum: [
        name, surname, firstName, taxId, vatNumber, email, pec, phone, mobile, address, streetNumber, postalCode, town, locality, province,
        code, title, clientName, clientTaxId, clientVatNumber, status, startDate, endDate, lat, lng, coordinates, assigneeEmails,
        number, projectCode, issuedAt, vatRate, contributionRate, withholdingRate, notes, kind, description, qty, unitPrice, discount,
        amount, netTotal, total, grossTotal, amountDue, vatTotal, contributionTotal, withholdingTotal, squadraId, clientSquadraId,
      ]
    ImportAction:
      type: string
      enum: [created, updated, unchanged]
    ImportPreview:
      type: object
      required: [sheets, fields, columns, rows, totalRowNumbers, records, errors]
      properties:
        digest: {type: string, x-go-type-skip-optional-pointer: true, description: The `previewDigest` of the commit. It is absent if there are errors.}
        sheet: {type: string, x-go-type-skip-optional-pointer: true, description: The one of `sheets` that was read.}
        sheets: {type: array, items: {type: string}, description: Empty for a CSV file.}
        fields: {type: array, items: {$ref: '#/components/schemas/ImportField'}, description: The fields that a column can be mapped to.}
        columns: {type: array, items: {$ref: '#/components/schemas/ImportColumn'}}
        rows: {type: array, items: {$ref: '#/components/schemas/ImportRow'}}
        totalRowNumbers: {type: array, items: {type: integer}, description: The rows that are skipped because they hold totals.}
        records: {type: array, items: {$ref: '#/components/schemas/ImportRecord'}, description: Empty if there are errors.}
        errors: {type: array, items: {$ref: '#/components/schemas/ImportError'}}
    ImportColumn:
      type: object
      required: [header, isSkipped, sampleValue]
      properties:
        header: {type: string, description: A column without one is named like `column 3`.}
        field: {$ref: '#/components/schemas/ImportField'}
        isSkipped: {type: boolean, description: The request has skipped it. Any other column without a `field` is unknown.}
        sampleValue: {type: string, description: The first cell that is not empty.}
    ImportRow:
      type: object
      required: [number, cells]
      properties:
        number: {type: integer, description: As a spreadsheet program shows it.}
        cells: {type: array, items: {type: string}}
    ImportRecord:
      type: object
      required: [label, rowNumbers, action, changes]
      properties:
        label: {type: string, description: 'The name, code or number.'}
        rowNumbers: {type: array, items: {type: integer}}
        action: {$ref: '#/components/schemas/ImportAction'}
        changes: {type: array, items: {$ref: '#/components/schemas/ImportChange'}, description: Empty unless the record is updated.}
        grossTotal: {type: string, x-go-type-skip-optional-pointer: true, description: The total of a quote after the import.}
    ImportChange:
      type: object
      description: >-
        Dates are ISO 8601, numbers have a decimal point, rates are fractions, and an empty text is no value.
        An assignee who gains a project has only `newValue`, and one who loses it only `oldValue`.
      required: [field, oldValue, newValue]
      properties:
        field: {$ref: '#/components/schemas/ImportField'}
        lineNumber: {type: integer, x-go-type-skip-optional-pointer: true, description: 'The line of a quote, from 1.'}
        oldValue: {type: string}
        newValue: {type: string}
    ImportError:
      type: object
      required: [code, message]
      properties:
        code: {type: string}
        parameters: {type: object, additionalProperties: true, x-go-type-skip-optional-pointer: true, description: The values that the message names.}
        message: {type: string, description: 'In English, as `squadra import` prints it.'}
        rowNumber: {type: integer, x-go-type-skip-optional-pointer: true, description: Absent for a fault of the whole file.}
        column: {type: string, x-go-type-skip-optional-pointer: true, description: 'The header of the cell, or its field if the file lacks the column.'}
        value: {type: string, x-go-type-skip-optional-pointer: true}
    ImportReceipt:
      type: object
      required: [id, format, createdCount, updatedCount, unchangedCount]
      properties:
        id: {type: string, format: uuid}
        format: {$ref: '#/components/schemas/ImportFormat'}
        createdCount: {type: integer}
        updatedCount: {type: integer}
        unchangedCount: {type: integer}
    ErrorCode:
      type: string
      enum:
        - invalid_input
        - invalid_credentials
        - unauthenticated
        - account_inactive
        - forbidden
        - wrong_password
        - email_in_use
        - last_administrator
        - link_invalid
        - mail_unavailable
        - not_found
        - folder_not_found
        - folder_moved
        - replaced_file_not_found
        - conflict
        - name_in_use
        - project_code_in_use
        - project_not_empty
        - tax_id_in_use
        - client_in_use
        - stale_version
        - number_in_use
        - upload_incomplete
        - upload_mismatch
        - unsupported_content
        - group_full
        - file_deleted
        - too_large
        - rate_limited
        - passkeys_unavailable
        - unavailable
        - internal
    Error:
      type: object
      required: [code, message]
      properties:
        code: {$ref: '#/components/schemas/ErrorCode'}
        message: {type: string}
        fieldErrors:
          type: object
          additionalProperties: {type: string}
          description: A technical message for each invalid field or parameter.
    Decimal: {type: string, pattern: '^-?\d+(\.\d+)?$'}
    Rate: {type: string, maxLength: 6, pattern: '^0(\.\d{1,4})?$', description: 'A fraction below 1 with at most four decimals, such as 0.22.'}
    Version:
      type: integer
      minimum: 1
      maximum: 2147483647
      description: Rises with every change of a record. An edit that sends an earlier one gets `stale_version`, unless it changes nothing.
    Role:
      type: string
      enum: [member, admin]
    Theme:
      type: string
      enum: [light, dark, auto]
    Language:
      type: string
      enum: [it, en]
    AccentColor: {type: string, maxLength: 7, pattern: '^#[0-9A-Fa-f]{6}$'}
    Studio:
      type: object
      required: [name]
      properties:
        name: {type: string}
        lat: {type: number, format: double, minimum: -90, maximum: 90}
        lng: {type: number, format: double, minimum: -180, maximum: 180}
    StudioRecord:
      type: object
      description: A text that is not set is empty.
      required: [name, address, vatNumber, taxId, phone, email, defaultVatRate, defaultContributionRate, defaultWithholdingRate, standardFolders, hasLogo, version]
      properties:
        name: {type: string}
        address: {type: string}
        vatNumber: {type: string}
        taxId: {type: string}
        phone: {type: string}
        email: {type: string}
        lat: {type: number, format: double}
        lng: {type: number, format: double}
        defaultVatRate: {$ref: '#/components/schemas/Rate'}
        defaultContributionRate: {$ref: '#/components/schemas/Rate'}
        defaultWithholdingRate: {$ref: '#/components/schemas/Rate'}
        standardFolders: {type: array, items: {type: string}}
        hasLogo: {type: boolean}
        version: {$ref: '#/components/schemas/Version'}
    StudioUpdate:
      type: object
      description: An absent field is cleared. `lat` and `lng` come together.
      required: [name, defaultVatRate, defaultContributionRate, defaultWithholdingRate, standardFolders, version]
      properties:
        name: {type: string, minLength: 1, maxLength: 200}
        address: {type: string, maxLength: 500}
        vatNumber: {type: string, maxLength: 50}
        taxId: {type: string, maxLength: 50}
        phone: {type: string, maxLength: 100}
        email: {type: string, maxLength: 254}
        lat: {type: number, format: double, minimum: -90, maximum: 90}
        lng: {type: number, format: double, minimum: -180, maximum: 180}
        defaultVatRate: {$ref: '#/components/schemas/Rate'}
        defaultContributionRate: {$ref: '#/components/schemas/Rate'}
        defaultWithholdingRate: {$ref: '#/components/schemas/Rate'}
        standardFolders:
          type: array
          description: The folders of each new project. `/` separates a subfolder from its parent.
          maxItems: 100
          items: {type: string, maxLength: 255}
        version: {$ref: '#/components/schemas/Version'}
    ServerStatus:
      type: object
      required: [version, freeDiskBytes, totalDiskBytes, canSendEmail, isJobQueueReachable, pendingEmailCount, pendingThumbnailCount, hasVips]
      properties:
        version: {type: string}
        freeDiskBytes: {type: integer, format: int64, description: On the media directory's file system.}
        totalDiskBytes: {type: integer, format: int64}
        canSendEmail: {type: boolean}
        isJobQueueReachable: {type: boolean, description: Whether Redis answers.}
        pendingEmailCount: {type: integer}
        pendingThumbnailCount: {type: integer}
        hasVips: {type: boolean}
    TestEmailResult:
      type: object
      properties:
        failure: {type: string, description: Why the mail server did not accept the message. Absent if it did.}
    User:
      type: object
      description: '`language` is absent until it has been set.'
      required: [id, email, displayName, role, active, accentColor, theme, passkeyEnabled, reminderEmailsEnabled, studio]
      properties:
        id: {type: string, format: uuid}
        email: {type: string}
        displayName: {type: string}
        role: {$ref: '#/components/schemas/Role'}
        active: {type: boolean}
        accentColor: {$ref: '#/components/schemas/AccentColor'}
        theme: {$ref: '#/components/schemas/Theme'}
        language: {$ref: '#/components/schemas/Language'}
        passkeyEnabled: {type: boolean}
        reminderEmailsEnabled: {type: boolean}
        studio: {$ref: '#/components/schemas/Studio'}
        serverVersion: {$ref: '#/components/schemas/ServerVersion'}
        accessDigest:
          type: string
          description: Only from `/me`. It changes with the user's role, with a member's projects and when a file leaves one of them, so a client can tell when to empty its caches.
    ServerVersion:
      type: string
      description: Major, minor and patch number, such as `1.1.0`. Only a server of version 1.0.0 omits it.
    UserUpdate:
      type: object
      description: Absent fields keep their values.
      properties:
        accentColor: {$ref: '#/components/schemas/AccentColor'}
        theme: {$ref: '#/components/schemas/Theme'}
        language: {$ref: '#/components/schemas/Language'}
        reminderEmailsEnabled: {type: boolean}
    PasswordCredentials:
      type: object
      required: [email, password]
      properties:
        email: {type: string, minLength: 1, maxLength: 320}
        password: {type: string, minLength: 1, maxLength: 1024}
    PasswordChange:
      type: object
      required: [currentPassword, newPassword]
      properties:
        currentPassword: {type: string, minLength: 1, maxLength: 1024}
        newPassword:
          type: string
          minLength: 10
          maxLength: 72
          description: At least 10 characters and at most 72 bytes.
    Session:
      type: object
      required: [token, user]
      properties:
        token: {type: string}
        user: {$ref: '#/components/schemas/User'}
    PersonEmail: {type: string, minLength: 1, maxLength: 320}
    PersonName: {type: string, minLength: 1, maxLength: 200}
    Person:
      type: object
      description: A user as administrators see it. The `link` fields are present until the latest password link is used or voided.
      required: [id, email, displayName, role, active, hasPassword, sessionCount, version]
      properties:
        id: {type: string, format: uuid}
        email: {type: string}
        displayName: {type: string}
        role: {$ref: '#/components/schemas/Role'}
        active: {type: boolean}
        hasPassword: {type: boolean, description: False until the user has accepted an invitation.}
        sessionCount: {type: integer}
        linkStatus: {$ref: '#/components/schemas/PasswordLinkStatus'}
        linkExpiresAt: {type: string, format: date-time}
        version: {$ref: '#/components/schemas/Version'}
    PersonPage:
      type: object
      required: [items, nextCursor]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/Person'}}
        nextCursor: {type: string, nullable: true}
    NewPerson:
      type: object
      required: [id, email, displayName, role]
      properties:
        id: {type: string, format: uuid}
        email: {$ref: '#/components/schemas/PersonEmail'}
        displayName: {$ref: '#/components/schemas/PersonName'}
        role: {$ref: '#/components/schemas/Role'}
    PersonUpdate:
      type: object
      required: [email, displayName, role, active, version]
      properties:
        email: {$ref: '#/components/schemas/PersonEmail'}
        displayName: {$ref: '#/components/schemas/PersonName'}
        role: {$ref: '#/components/schemas/Role'}
        active: {type: boolean}
        version: {$ref: '#/components/schemas/Version'}
    NewPasswordLink:
      type: object
      required: [id, delivery]
      properties:
        id: {type: string, format: uuid, description: A repeat with the same ID sends no second e-mail.}
        delivery: {$ref: '#/components/schemas/PasswordLinkDelivery'}
    PasswordLinkDelivery:
      type: string
      enum: [email, copy]
    PasswordLink:
      type: object
      required: [expiresAt]
      properties:
        url: {type: string, description: Present for the delivery `copy`. It cannot be read again.}
        expiresAt: {type: string, format: date-time}
    PasswordLinkToken: {type: string, minLength: 1, maxLength: 200, description: The fragment of a password link.}
    PasswordLinkInspection:
      type: object
      required: [token]
      properties:
        token: {$ref: '#/components/schemas/PasswordLinkToken'}
    PasswordLinkAccount:
      type: object
      required: [email, displayName, hasPassword, studioName]
      properties:
        email: {type: string}
        displayName: {type: string}
        hasPassword: {type: boolean}
        studioName: {type: string}
    PasswordLinkRedemption:
      type: object
      required: [id, token, password]
      properties:
        id: {type: string, format: uuid, description: 'Random. A repeat with the same ID, token and password succeeds for a day.'}
        token: {$ref: '#/components/schemas/PasswordLinkToken'}
        password: {type: string, minLength: 10, maxLength: 72, description: At least 10 characters and at most 72 bytes.}
    PasswordResetRequest:
      type: object
      required: [email]
      properties:
        email: {$ref: '#/components/schemas/PersonEmail'}
    MailAvailability:
      type: object
      required: [canSendEmail]
      properties:
        canSendEmail: {type: boolean}
    PasswordLinkStatus:
      type: string
      enum: [copied, email_queued, email_sent, email_failed]
      description: '`email_sent` means that the mail server accepted the message. A failed one is retried until the link expires.'
    PasskeyPurpose:
      type: string
      enum: [sign_in, register]
    PasskeyOptionsRequest:
      type: object
      description: '`purpose` defaults to `sign_in`.'
      properties:
        purpose: {$ref: '#/components/schemas/PasskeyPurpose'}
    PasskeyOptions:
      type: object
      required: [challengeId, options]
      properties:
        challengeId: {type: string, format: uuid}
        options:
          type: object
          additionalProperties: true
          description: WebAuthn request or creation options as JSON, without the `publicKey` wrapper.
    PasskeyAssertion:
      type: object
      required: [challengeId, credential]
      properties:
        challengeId: {type: string, format: uuid}
        credential:
          type: object
          additionalProperties: true
          maxProperties: 20
          description: The authenticator's response as JSON.
        email:
          type: string
          maxLength: 320
          description: When present, it must be the credential owner's address.
    PasskeyRegistration:
      type: object
      required: [challengeId, credential, deviceName]
      properties:
        challengeId: {type: string, format: uuid}
        credential:
          type: object
          additionalProperties: true
          maxProperties: 20
          description: The authenticator's response as JSON.
        deviceName: {type: string, minLength: 1, maxLength: 100}
    Passkey:
      type: object
      required: [id, credentialId, deviceName, createdAt]
      properties:
        id: {type: string, format: uuid}
        credentialId:
          type: string
          description: Unpadded base64url.
        deviceName: {type: string}
        createdAt: {type: string, format: date-time}
        lastUsedAt: {type: string, format: date-time}
    PasskeyPage:
      type: object
      required: [items, nextCursor]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/Passkey'}}
        nextCursor: {type: string, nullable: true}
    HomeSummary:
      type: object
      required: [projectsInProgressCount, appointmentCount, dueReminderCount]
      properties:
        projectsInProgressCount: {type: integer}
        appointmentCount:
          type: integer
          description: Appointments that overlap the range.
        dueReminderCount:
          type: integer
          description: Open reminders that are due before the end of the range.
        nextAppointment: {$ref: '#/components/schemas/Appointment'}
    ProjectStatus:
      type: string
      enum: [in_progress, completed, suspended]
    ProjectSort:
      type: string
      enum: [code, status]
    Project:
      type: object
      required: [id, code, title, clientId, clientName, status, address, assigneeIds, startDate, updatedAt, version]
      properties:
        id: {type: string, format: uuid}
        version: {$ref: '#/components/schemas/Version'}
        code: {type: string}
        title: {type: string}
        clientId: {type: string, format: uuid}
        clientName: {type: string}
        status: {$ref: '#/components/schemas/ProjectStatus'}
        address: {type: string}
        lat: {type: number, format: double, minimum: -90, maximum: 90}
        lng: {type: number, format: double, minimum: -180, maximum: 180}
        assigneeIds: {type: array, items: {type: string, format: uuid}}
        startDate: {type: string, format: date}
        endDate: {type: string, format: date}
        updatedAt: {type: string, format: date-time}
        cover: {$ref: '#/components/schemas/PhotoReference'}
        coverFileId:
          type: string
          format: uuid
          description: The ID of `cover`, which is the most recent photo.
        overview: {$ref: '#/components/schemas/ProjectOverview'}
    PhotoReference:
      type: object
      description: The parameters of a photo's thumbnail URL, which changes when its content is replaced.
      required: [id, contentVersion]
      properties:
        id: {type: string, format: uuid}
        contentVersion: {type: integer}
    ProjectOverview:
      type: object
      required: [assignees, openObservationCount, overdueObservationCount]
      properties:
        assignees: {type: array, items: {$ref: '#/components/schemas/Assignee'}}
        openObservationCount: {type: integer}
        overdueObservationCount: {type: integer, description: The open observations that were due before `today`.}
    ProjectInput:
      type: object
      required: [version, code, title, clientId, status, address, assigneeIds, startDate]
      properties:
        version: {$ref: '#/components/schemas/Version'}
        code: {type: string, minLength: 1, maxLength: 500}
        title: {type: string, minLength: 1, maxLength: 500}
        clientId: {type: string, format: uuid}
        status: {$ref: '#/components/schemas/ProjectStatus'}
        address: {type: string, maxLength: 2000, description: An imported project can have an empty one.}
        lat: {type: number, format: double, minimum: -90, maximum: 90}
        lng: {type: number, format: double, minimum: -180, maximum: 180}
        assigneeIds: {type: array, maxItems: 500, items: {type: string, format: uuid}}
        startDate: {type: string, format: date}
        endDate: {type: string, format: date}
    NewProject:
      type: object
      required: [id, code, title, clientId, status, address, assigneeIds, startDate]
      properties:
        id: {type: string, format: uuid}
        code: {type: string, minLength: 1, maxLength: 500}
        title: {type: string, minLength: 1, maxLength: 500}
        clientId: {type: string, format: uuid}
        status: {$ref: '#/components/schemas/ProjectStatus'}
        address: {type: string, minLength: 1, maxLength: 2000}
        lat: {type: number, format: double, minimum: -90, maximum: 90}
        lng: {type: number, format: double, minimum: -180, maximum: 180}
        assigneeIds: {type: array, maxItems: 500, items: {type: string, format: uuid}}
        startDate: {type: string, format: date}
        endDate: {type: string, format: date}
    NextProjectCode:
      type: object
      required: [code]
      properties:
        code: {type: string}
    Position:
      type: object
      required: [lat, lng]
      properties:
        lat: {type: number, format: double, minimum: -90, maximum: 90}
        lng: {type: number, format: double, minimum: -180, maximum: 180}
    ProjectCounts:
      type: object
      required: [inProgress, completed, suspended]
      properties:
        inProgress: {type: integer}
        completed: {type: integer}
        suspended: {type: integer}
    ProjectPage:
      type: object
      required: [items, nextCursor]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/Project'}}
        nextCursor: {type: string, nullable: true}
    Assignee:
      type: object
      required: [id, displayName]
      properties:
        id: {type: string, format: uuid}
        displayName: {type: string}
    ProjectDetail:
      type: object
      required: [id, code, title, clientId, clientName, status, address, assigneeIds, startDate, updatedAt, assignees, latestPhotos, latestPhotoIds, quoteCount, openObservationCount, isEmpty, version]
      properties:
        id: {type: string, format: uuid}
        version: {$ref: '#/components/schemas/Version'}
        code: {type: string}
        title: {type: string}
        clientId: {type: string, format: uuid}
        clientName: {type: string}
        status: {$ref: '#/components/schemas/ProjectStatus'}
        address: {type: string}
        lat: {type: number, format: double, minimum: -90, maximum: 90}
        lng: {type: number, format: double, minimum: -180, maximum: 180}
        assigneeIds: {type: array, items: {type: string, format: uuid}}
        startDate: {type: string, format: date}
        endDate: {type: string, format: date}
        updatedAt: {type: string, format: date-time}
        cover: {$ref: '#/components/schemas/PhotoReference'}
        coverFileId:
          type: string
          format: uuid
          description: The ID of `cover`, which is the most recent photo.
        assignees: {type: array, items: {$ref: '#/components/schemas/Assignee'}}
        latestPhotos: {type: array, items: {$ref: '#/components/schemas/PhotoReference'}}
        latestPhotoIds: {type: array, items: {type: string, format: uuid}, description: The IDs of `latestPhotos`.}
        quoteCount: {type: integer}
        openObservationCount: {type: integer}
        isEmpty: {type: boolean, description: 'The project has no file, trashed file, quote, site visit or observation, so it can be deleted.'}
    ProjectLocation:
      type: object
      required: [id, code, title, status, address, lat, lng]
      properties:
        id: {type: string, format: uuid}
        code: {type: string}
        title: {type: string}
        status: {$ref: '#/components/schemas/ProjectStatus'}
        address: {type: string}
        lat: {type: number, format: double, minimum: -90, maximum: 90}
        lng: {type: number, format: double, minimum: -180, maximum: 180}
    ProjectLocations:
      type: object
      required: [items, missingCount]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/ProjectLocation'}}
        missingCount:
          type: integer
          description: Matching projects without coordinates.
    Client:
      type: object
      required: [id, name, updatedAt, projectCount, version]
      properties:
        id: {type: string, format: uuid}
        version: {$ref: '#/components/schemas/Version'}
        name: {type: string}
        taxId:
          type: string
          description: The codice fiscale. Without a vatNumber, it can be the partita IVA instead.
        vatNumber:
          type: string
          description: The partita IVA, which the companies of a group can share.
        email: {type: string}
        phone: {type: string}
        address: {type: string}
        updatedAt: {type: string, format: date-time}
        projectCount:
          type: integer
          description: Projects that the caller can see.
    ClientInput:
      type: object
      required: [version, name]
      properties:
        version: {$ref: '#/components/schemas/Version'}
        name: {type: string, minLength: 1, maxLength: 1000}
        taxId: {type: string, maxLength: 100}
        vatNumber: {type: string, maxLength: 100}
        email: {type: string, maxLength: 2000, description: One address or several.}
        phone: {type: string, maxLength: 2000}
        address: {type: string, maxLength: 2000}
    NewClient:
      type: object
      required: [id, name]
      properties:
        id: {type: string, format: uuid}
        name: {type: string, minLength: 1, maxLength: 1000}
        taxId: {type: string, maxLength: 100}
        vatNumber: {type: string, maxLength: 100}
        email: {type: string, maxLength: 2000, description: One address or several.}
        phone: {type: string, maxLength: 2000}
        address: {type: string, maxLength: 2000}
    ClientCheckRequest:
      type: object
      required: [name]
      properties:
        id: {type: string, format: uuid, description: 'The edited client, which is no duplicate of itself.'}
        name: {type: string, maxLength: 1000}
        taxId: {type: string, maxLength: 100}
        vatNumber: {type: string, maxLength: 100}
    ClientCheck:
      type: object
      required: [isTaxIdWrong, isVatNumberWrong, similarClients]
      properties:
        isTaxIdWrong: {type: boolean, description: 'It looks Italian, but its length or check digit is wrong. It can still be saved.'}
        isVatNumberWrong: {type: boolean}
        taxIdOwner: {$ref: '#/components/schemas/ClientReference'}
        similarClients:
          type: array
          maxItems: 5
          items: {$ref: '#/components/schemas/ClientReference'}
          description: Those that share an ID, or have a similar name and no distinct ID. Only a `taxIdOwner` prevents saving.
    ClientReference:
      type: object
      required: [id, name]
      properties:
        id: {type: string, format: uuid}
        name: {type: string}
    ClientPage:
      type: object
      required: [items, nextCursor]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/Client'}}
        nextCursor: {type: string, nullable: true}
    QuoteStatus:
      type: string
      enum: [draft, sent, accepted, rejected]
    QuoteLineKind:
      type: string
      description: An `expense` is advanced for the client, and no rate applies to it.
      enum: [fee, expense]
    QuoteLine:
      type: object
      description: '`amount` is `qty` times `unitPrice`, unrounded, with at least two decimals. `roundedAmount` is in cents.'
      required: [id, kind, description, qty, unitPrice, amount, roundedAmount]
      properties:
        id: {type: string, format: uuid, description: Identifies the line within its quote.}
        kind: {$ref: '#/components/schemas/QuoteLineKind'}
        description: {type: string}
        qty: {$ref: '#/components/schemas/Decimal'}
        unitPrice: {$ref: '#/components/schemas/Decimal'}
        amount: {$ref: '#/components/schemas/Decimal'}
        roundedAmount: {$ref: '#/components/schemas/Decimal'}
    Quote:
      type: object
      description: |
        Rates are fractions, such as 0.22. `netTotal` is `feeTotal` plus `contributionTotal`. `grossTotal` is `netTotal` plus
        `vatTotal` plus `expenseTotal`. `amountDue` is `grossTotal` minus `withholdingTotal`, which applies to `feeTotal`.
        `roundingAmount` is `feeTotal` plus `expenseTotal`, minus the sum of the lines' `roundedAmount`.
      required: [id, version, number, projectId, projectCode, projectTitle, clientId, clientName, isClientVisible, status, lines, roundingAmount,
        feeTotal, contributionRate, contributionTotal, netTotal, vatRate, vatTotal, expenseTotal, grossTotal, withholdingRate, withholdingTotal, amountDue, issuedAt]
      properties:
        id: {type: string, format: uuid}
        version: {$ref: '#/components/schemas/Version'}
        number: {type: string}
        projectId: {type: string, format: uuid}
        projectCode: {type: string}
        projectTitle: {type: string}
        clientId: {type: string, format: uuid}
        clientName: {type: string}
        isClientVisible:
          type: boolean
          description: Whether the caller can open the client.
        status: {$ref: '#/components/schemas/QuoteStatus'}
        lines: {type: array, items: {$ref: '#/components/schemas/QuoteLine'}}
        roundingAmount: {$ref: '#/components/schemas/Decimal'}
        feeTotal: {$ref: '#/components/schemas/Decimal'}
        contributionRate: {$ref: '#/components/schemas/Decimal'}
        contributionTotal: {$ref: '#/components/schemas/Decimal'}
        netTotal: {$ref: '#/components/schemas/Decimal'}
        vatRate: {$ref: '#/components/schemas/Decimal'}
        vatTotal: {$ref: '#/components/schemas/Decimal'}
        expenseTotal: {$ref: '#/components/schemas/Decimal'}
        grossTotal: {$ref: '#/components/schemas/Decimal'}
        withholdingRate: {$ref: '#/components/schemas/Decimal'}
        withholdingTotal: {$ref: '#/components/schemas/Decimal'}
        amountDue: {$ref: '#/components/schemas/Decimal'}
        notes: {type: string}
        issuedAt: {type: string, format: date}
    QuoteLineDecimal: {type: string, maxLength: 16, pattern: '^-?\d{1,10}(\.\d{1,4})?$', description: At most ten digits and four decimals.}
    QuoteLineInput:
      type: object
      description: '`kind` defaults to `fee`. A discount has a negative `unitPrice`. Only `POST /quote-totals` accepts a blank `description`.'
      required: [description, qty, unitPrice]
      properties:
        id: {type: string, format: uuid, description: 'Send it in all lines or in none. Without it, a line keeps the stored ID at its index.'}
        kind: {$ref: '#/components/schemas/QuoteLineKind'}
        description: {type: string, maxLength: 10000}
        qty: {$ref: '#/components/schemas/QuoteLineDecimal'}
        unitPrice: {$ref: '#/components/schemas/QuoteLineDecimal'}
    QuoteLineInputs: {type: array, maxItems: 5000, items: {$ref: '#/components/schemas/QuoteLineInput'}}
    QuoteCalculation:
      type: object
      description: '`contributionRate` and `withholdingRate` default to 0.'
      required: [vatRate, lines]
      properties:
        vatRate: {$ref: '#/components/schemas/Rate'}
        contributionRate: {$ref: '#/components/schemas/Rate'}
        withholdingRate: {$ref: '#/components/schemas/Rate'}
        lines: {$ref: '#/components/schemas/QuoteLineInputs'}
    QuoteNumber: {type: string, minLength: 1, maxLength: 500, description: 'Unique in the year of `issuedAt`, otherwise `number_in_use`.'}
    NewQuote:
      type: object
      description: '`clientId` defaults to the project''s client, and `contributionRate` and `withholdingRate` to 0.'
      required: [id, number, projectId, status, issuedAt, vatRate, lines]
      properties:
        id: {type: string, format: uuid}
        number: {$ref: '#/components/schemas/QuoteNumber'}
        projectId: {type: string, format: uuid}
        clientId: {type: string, format: uuid}
        status: {$ref: '#/components/schemas/QuoteStatus'}
        issuedAt: {type: string, format: date}
        vatRate: {$ref: '#/components/schemas/Rate'}
        contributionRate: {$ref: '#/components/schemas/Rate'}
        withholdingRate: {$ref: '#/components/schemas/Rate'}
        lines: {$ref: '#/components/schemas/QuoteLineInputs'}
        notes: {type: string, maxLength: 10000}
    QuoteInput:
      type: object
      description: '`clientId` defaults to the project''s client, and `contributionRate` and `withholdingRate` to 0.'
      required: [version, number, projectId, status, issuedAt, vatRate, lines]
      properties:
        version: {$ref: '#/components/schemas/Version'}
        number: {$ref: '#/components/schemas/QuoteNumber'}
        projectId: {type: string, format: uuid}
        clientId: {type: string, format: uuid}
        status: {$ref: '#/components/schemas/QuoteStatus'}
        issuedAt: {type: string, format: date}
        vatRate: {$ref: '#/components/schemas/Rate'}
        contributionRate: {$ref: '#/components/schemas/Rate'}
        withholdingRate: {$ref: '#/components/schemas/Rate'}
        lines: {$ref: '#/components/schemas/QuoteLineInputs'}
        notes: {type: string, maxLength: 10000}
    QuoteTotals:
      type: object
      description: The fields of `Quote` with these names. `lineAmounts` holds each line's `roundedAmount`.
      required: [lineAmounts, roundingAmount, feeTotal, contributionTotal, netTotal, vatTotal, expenseTotal, grossTotal, withholdingTotal, amountDue]
      properties:
        lineAmounts: {type: array, items: {$ref: '#/components/schemas/Decimal'}}
        roundingAmount: {$ref: '#/components/schemas/Decimal'}
        feeTotal: {$ref: '#/components/schemas/Decimal'}
        contributionTotal: {$ref: '#/components/schemas/Decimal'}
        netTotal: {$ref: '#/components/schemas/Decimal'}
        vatTotal: {$ref: '#/components/schemas/Decimal'}
        expenseTotal: {$ref: '#/components/schemas/Decimal'}
        grossTotal: {$ref: '#/components/schemas/Decimal'}
        withholdingTotal: {$ref: '#/components/schemas/Decimal'}
        amountDue: {$ref: '#/components/schemas/Decimal'}
    QuoteDefaults:
      type: object
      required: [number, vatRate, contributionRate, withholdingRate]
      properties:
        number: {type: string, description: 'The next one in the pattern of the latest quotes. It is not reserved.'}
        vatRate: {$ref: '#/components/schemas/Rate'}
        contributionRate: {$ref: '#/components/schemas/Rate'}
        withholdingRate: {$ref: '#/components/schemas/Rate'}
    QuotePage:
      type: object
      required: [items, nextCursor]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/Quote'}}
        nextCursor: {type: string, nullable: true}
    Folder:
      type: object
      required: [id, projectId, name, isDefault, folderCount, fileCount]
      properties:
        id: {type: string, format: uuid}
        projectId: {type: string, format: uuid}
        parentId: {type: string, format: uuid}
        name: {type: string}
        isDefault:
          type: boolean
          description: Whether uploads without a `folderId` go here.
        folderCount:
          type: integer
          description: Direct subfolders.
        fileCount:
          type: integer
          description: Files in the folder and in all of its subfolders.
    EntryName:
      type: string
      minLength: 1
      maxLength: 255
      description: The name of a file or folder, without path separators or control characters.
    NewFolder:
      type: object
      required: [id, projectId, name]
      properties:
        id: {type: string, format: uuid}
        projectId: {type: string, format: uuid}
        parentId: {type: string, format: uuid}
        name: {$ref: '#/components/schemas/EntryName'}
    FolderUpdate:
      type: object
      required: [name]
      properties:
        name: {$ref: '#/components/schemas/EntryName'}
    FolderPage:
      type: object
      required: [items, nextCursor]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/Folder'}}
        nextCursor: {type: string, nullable: true}
    FileSource:
      type: string
      enum: [camera, library, scan, document, web]
    UploadSource:
      type: string
      enum: [camera, library, scan, document, web]
    FileKind:
      type: string
      enum: [photo, document]
      description: A photo is a JPEG, PNG, HEIC, TIFF or WebP image.
    PreviewType:
      type: string
      enum: [image, pdf, signed_pdf, none]
      description: What the preview is. `signed_pdf` is the PDF inside a `.p7m` envelope, whose signature is not verified.
    PreviewError:
      type: string
      enum: [unsupported_type, converter_missing, too_large, unreadable]
      description: Why `previewType` is `none`. `converter_missing` means that the server needs `vips` for this file.
    PreviewSize:
      type: string
      enum: [screen, zoom]
      description: For an image, at most 1,600 px and 240 kB (`screen`, the default) or 4,096 px (`zoom`). A PDF ignores it.
    FileSort:
      type: string
      enum: [date, name]
    FileItem:
      type: object
      required: [id, projectId, folderId, name, mime, kind, previewType, hasThumbnail, sizeBytes, storageKey, source, createdAt, contentVersion, contentCreatedAt]
      properties:
        id: {type: string, format: uuid}
        projectId: {type: string, format: uuid}
        folderId: {type: string, format: uuid}
        name: {type: string}
        mime: {type: string}
        kind: {$ref: '#/components/schemas/FileKind'}
        previewType: {$ref: '#/components/schemas/PreviewType'}
        previewError: {$ref: '#/components/schemas/PreviewError'}
        hasThumbnail: {type: boolean}
        sizeBytes: {type: integer, format: int64}
        storageKey: {type: string}
        source: {$ref: '#/components/schemas/FileSource'}
        uploadedBy: {type: string, format: uuid}
        uploadedByName: {type: string}
        createdAt: {type: string, format: date-time}
        capturedAt: {type: string, format: date-time}
        lat: {type: number, format: double, minimum: -90, maximum: 90}
        lng: {type: number, format: double, minimum: -180, maximum: 180}
        caption: {type: string}
        markup: {$ref: '#/components/schemas/Markup'}
        contentVersion:
          type: integer
          description: Starts at 1, and rises whenever the content is replaced.
        contentCreatedAt:
          type: string
          format: date-time
          description: When this version was added.
        supersededAt:
          type: string
          format: date-time
          description: Present on an earlier version.
        projectCode: {type: string, description: Present in search results.}
        projectTitle: {type: string, description: Present in search results.}
        folderName: {type: string, description: 'Present in search results, and in the trash while the folder is in the project.'}
    FileUpdate:
      type: object
      description: Absent fields keep their values. A blank `caption` or an empty `markup` removes it.
      properties:
        markup: {$ref: '#/components/schemas/Markup'}
        contentVersion:
          type: integer
          minimum: 1
          maximum: 2147483647
          description: The version that `markup` was drawn on. If the file has another one, the answer is `stale_version`.
        name: {$ref: '#/components/schemas/EntryName'}
        caption: {type: string, maxLength: 500}
    FileIds:
      type: array
      minItems: 1
      maxItems: 200
      items: {type: string, format: uuid}
      description: If any is not found, nothing changes, and `fieldErrors` has `fileIds.<index>` for each such file.
    FileBatch:
      type: object
      required: [fileIds]
      properties:
        fileIds: {$ref: '#/components/schemas/FileIds'}
    FileMove:
      type: object
      required: [fileIds, folderId]
      properties:
        fileIds: {$ref: '#/components/schemas/FileIds'}
        folderId: {type: string, format: uuid}
    FileRestoration:
      type: object
      description: >-
        A file returns to its folder or, if that is gone, to its project's default folder.
        `projectId`, with an optional `folderId`, chooses another destination, as for an upload.
      required: [fileIds]
      properties:
        fileIds: {$ref: '#/components/schemas/FileIds'}
        projectId: {type: string, format: uuid}
        folderId: {type: string, format: uuid}
    FileList:
      type: object
      required: [items]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/FileItem'}}
    ArchiveRequest:
      type: object
      required: [projectId]
      properties:
        projectId: {type: string, format: uuid}
        folderId: {type: string, format: uuid, description: 'The root of the archive, with its subfolders. Defaults to the whole project.'}
        fileIds:
          type: array
          minItems: 1
          maxItems: 20000
          items: {type: string, format: uuid}
          description: Keeps only these files, all of which must be under the root.
    Archive:
      type: object
      required: [id, name, fileCount]
      properties:
        id: {type: string, format: uuid}
        name: {type: string, description: The file name of the download.}
        fileCount: {type: integer}
    TrashDetails:
      type: object
      required: [trashedAt]
      properties:
        trashedAt: {type: string, format: date-time}
        trashedByName: {type: string}
        isTrashedAlone: {type: boolean, description: False if the file was deleted with its folder.}
        expiresAt: {type: string, format: date-time, description: 'Absent while a plan, an observation or a site visit of the project uses the file.'}
    TrashedFile:
      allOf:
        - {$ref: '#/components/schemas/FileItem'}
        - {$ref: '#/components/schemas/TrashDetails'}
    TrashPage:
      type: object
      required: [items, nextCursor]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/TrashedFile'}}
        nextCursor: {type: string, nullable: true}
    FilePage:
      type: object
      required: [items, nextCursor]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/FileItem'}}
        nextCursor: {type: string, nullable: true}
    PhotoDay:
      type: object
      required: [date, photoCount]
      properties:
        date: {type: string, format: date}
        photoCount: {type: integer}
    PhotoDays:
      type: object
      required: [items]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/PhotoDay'}}
    UploadRequest:
      type: object
      required: [id, groupId, projectId, name, mime, sizeBytes, sha256]
      properties:
        id: {type: string, format: uuid}
        groupId: {type: string, format: uuid}
        projectId: {type: string, format: uuid}
        folderId:
          type: string
          format: uuid
          description: Defaults to the project's default folder, which is created if needed.
        replacesFileId:
          type: string
          format: uuid
          description: Makes the upload a new version of this file, which keeps its ID, name and folder. `folderId` is then ignored.
        name: {$ref: '#/components/schemas/EntryName'}
        mime:
          type: string
          minLength: 1
          maxLength: 100
          description: Any type, in lower case and without parameters. Content declared as JPEG, PNG or PDF must be that.
        sizeBytes:
          type: integer
          format: int64
          minimum: 1
          description: At most 100 MB (104857600).
        sha256: {type: string, maxLength: 64, pattern: '^[0-9a-fA-F]{64}$'}
    UploadCancellation:
      type: object
      required: [wasConfirmed]
      properties:
        wasConfirmed:
          type: boolean
          description: Whether step 3 had already created a file, which stays in place.

    UploadTarget:
      type: object
      required: [uploadUrl, storageKey]
      properties:
        uploadUrl: {type: string}
        storageKey: {type: string}
    FileRequest:
      type: object
      required: [storageKey, source]
      properties:
        storageKey: {type: string, minLength: 1, maxLength: 500}
        source: {$ref: '#/components/schemas/UploadSource'}
        capturedAt: {type: string, format: date-time}
        lat: {type: number, format: double, minimum: -90, maximum: 90}
        lng: {type: number, format: double, minimum: -180, maximum: 180}
        caption: {type: string, maxLength: 500}
        markup: {$ref: '#/components/schemas/Markup'}
    ActivityType:
      type: string
      enum: [file_added, file_moved, file_deleted, file_restored, file_replaced, folder_deleted, project_status, appointment, quote_status, client_change,
        plan, observation, observation_entry, site_visit]
    ActivityAction:
      type: string
      enum: [created, updated, deleted]
    MoveDirection:
      type: string
      enum: [within, in, out]
      description: Relative to the activity's project. The other project is never named, and `out` has only the counts.
    ActivityDetails:
      type: object
      x-oapi-codegen-extra-tags: {gorm: 'serializer:json'}
      description: The fields that apply to the activity type. The ID of a deleted subject is absent.
      properties:
        action: {$ref: '#/components/schemas/ActivityAction'}
        moveDirection: {$ref: '#/components/schemas/MoveDirection'}
        fileCount: {type: integer}
        photoCount: {type: integer}
        photos:
          type: array
          items: {$ref: '#/components/schemas/PhotoReference'}
          description: Up to five photos that still exist.
        photoIds: {type: array, items: {type: string, format: uuid}, description: The IDs of `photos`.}
        fileId:
          type: string
          format: uuid
          description: Set when the activity concerns one file.
        fileName: {type: string}
        folderId: {type: string, format: uuid}
        folderName: {type: string}
        projectStatus: {$ref: '#/components/schemas/ProjectStatus'}
        quoteId: {type: string, format: uuid}
        quoteNumber: {type: string}
        quoteStatus: {$ref: '#/components/schemas/QuoteStatus'}
        clientId: {type: string, format: uuid}
        clientName: {type: string}
        appointmentId: {type: string, format: uuid}
        appointmentTitle: {type: string}
        appointmentStart: {type: string, format: date-time}
        planId: {type: string, format: uuid}
        planName: {type: string}
        observationId: {type: string, format: uuid}
        observationNumber: {type: integer}
        observationStatus: {$ref: '#/components/schemas/ObservationStatus'}
        siteVisitId: {type: string, format: uuid}
        siteVisitNumber: {type: integer}
    Activity:
      type: object
      required: [id, type, summary, details, at]
      properties:
        id: {type: string, format: uuid}
        type: {$ref: '#/components/schemas/ActivityType'}
        actorId: {type: string, format: uuid}
        actorName: {type: string}
        projectId: {type: string, format: uuid}
        projectCode:
          type: string
          description: Present only while the caller can see the project.
        projectTitle: {type: string}
        summary: {type: string}
        details: {$ref: '#/components/schemas/ActivityDetails'}
        at: {type: string, format: date-time}
    ActivityPage:
      type: object
      required: [items, nextCursor]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/Activity'}}
        nextCursor: {type: string, nullable: true}
    ReminderMinutes:
      type: integer
      enum: [0, 10, 30, 60, 1440]
    AppointmentInput:
      type: object
      required: [title, start, end]
      properties:
        version: {$ref: '#/components/schemas/Version'}
        title: {type: string, minLength: 1, maxLength: 120}
        start: {type: string, format: date-time}
        end: {type: string, format: date-time}
        place: {type: string, maxLength: 300}
        projectId: {type: string, format: uuid}
        notes: {type: string, maxLength: 5000}
        reminderMinutes: {$ref: '#/components/schemas/ReminderMinutes'}
    NewAppointment:
      type: object
      required: [id, title, start, end]
      properties:
        id: {type: string, format: uuid}
        title: {type: string, minLength: 1, maxLength: 120}
        start: {type: string, format: date-time}
        end: {type: string, format: date-time}
        place: {type: string, maxLength: 300}
        projectId: {type: string, format: uuid}
        notes: {type: string, maxLength: 5000}
        reminderMinutes: {$ref: '#/components/schemas/ReminderMinutes'}
    Appointment:
      type: object
      required: [id, version, ownerId, title, start, end]
      properties:
        id: {type: string, format: uuid}
        version: {$ref: '#/components/schemas/Version'}
        ownerId: {type: string, format: uuid}
        title: {type: string, minLength: 1, maxLength: 120}
        start: {type: string, format: date-time}
        end: {type: string, format: date-time}
        place: {type: string, maxLength: 300}
        projectId: {type: string, format: uuid}
        notes: {type: string, maxLength: 5000}
        reminderMinutes: {$ref: '#/components/schemas/ReminderMinutes'}
        projectCode:
          type: string
          description: Present only while the caller can see the project.
        projectTitle: {type: string}
    AppointmentPage:
      type: object
      required: [items, nextCursor]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/Appointment'}}
        nextCursor: {type: string, nullable: true}
    ReminderInput:
      type: object
      required: [text, dueAt]
      properties:
        version: {$ref: '#/components/schemas/Version'}
        text: {type: string, minLength: 1, maxLength: 500}
        dueAt: {type: string, format: date-time}
        done: {type: boolean}
        projectId: {type: string, format: uuid}
    NewReminder:
      type: object
      required: [id, text, dueAt]
      properties:
        id: {type: string, format: uuid}
        text: {type: string, minLength: 1, maxLength: 500}
        dueAt: {type: string, format: date-time}
        done: {type: boolean}
        projectId: {type: string, format: uuid}
    Reminder:
      type: object
      required: [id, version, ownerId, text, dueAt, done]
      properties:
        id: {type: string, format: uuid}
        version: {$ref: '#/components/schemas/Version'}
        ownerId: {type: string, format: uuid}
        text: {type: string}
        dueAt: {type: string, format: date-time}
        done: {type: boolean}
        projectId: {type: string, format: uuid}
        projectCode:
          type: string
          description: Present only while the caller can see the project.
        projectTitle: {type: string}
    ReminderPage:
      type: object
      required: [items, nextCursor]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/Reminder'}}
        nextCursor: {type: string, nullable: true}
    ReportPhoto:
      type: object
      required: [fileId]
      properties:
        fileId: {type: string, format: uuid}
        caption: {type: string, maxLength: 500}
    PhotosPerPage:
      type: integer
      enum: [1, 2, 4]
    PhotoReportRequest:
      type: object
      required: [title, photosPerPage, photos]
      properties:
        title: {type: string, minLength: 1, maxLength: 120}
        photosPerPage: {$ref: '#/components/schemas/PhotosPerPage'}
        photos: {type: array, items: {$ref: '#/components/schemas/ReportPhoto'}, minItems: 1, maxItems: 200}
    RelativeCoordinate:
      type: number
      format: double
      minimum: 0
      maximum: 1
      description: A fraction of an upright image's width or height, from its top left corner.
    Polyline:
      type: object
      description: Straight segments with round caps and joins. A single point is a dot.
      required: [points]
      properties:
        color: {type: string, maxLength: 7, pattern: '^#[0-9A-Fa-f]{6}$', description: 'Defaults to red in markup, and to black in a signature.'}
        points:
          type: array
          minItems: 1
          maxItems: 4000
          items: {type: array, minItems: 2, maxItems: 2, items: {$ref: '#/components/schemas/RelativeCoordinate'}, description: '`[x, y]`.'}
    Markup:
      type: array
      maxItems: 200
      items: {$ref: '#/components/schemas/Polyline'}
      description: Lines over one content version of a photo, with at most 4,000 points in all. They are 0.8% of its long edge wide.
    Signature:
      type: array
      maxItems: 200
      items: {$ref: '#/components/schemas/Polyline'}
      description: Lines in a box that is three times as wide as high, with at most 4,000 points in all.
    PlanName: {type: string, minLength: 1, maxLength: 255}
    PageNumber: {type: integer, minimum: 1, maximum: 10000}
    NewPlan:
      type: object
      required: [id, projectId, fileId, page, name]
      properties:
        id: {type: string, format: uuid}
        projectId: {type: string, format: uuid}
        fileId: {type: string, format: uuid}
        page: {$ref: '#/components/schemas/PageNumber'}
        name: {$ref: '#/components/schemas/PlanName'}
    PlanUpdate:
      type: object
      description: Absent fields keep their values.
      properties:
        version: {$ref: '#/components/schemas/Version'}
        name: {$ref: '#/components/schemas/PlanName'}
        fileId: {type: string, format: uuid}
        page: {$ref: '#/components/schemas/PageNumber'}
        needsPinCheck: {type: boolean, description: Send `false` once the pins have been checked.}
    Plan:
      type: object
      required: [id, version, projectId, fileId, page, name, isMissing, needsPinCheck, openCount, resolvedCount, createdAt]
      properties:
        id: {type: string, format: uuid}
        version: {$ref: '#/components/schemas/Version'}
        projectId: {type: string, format: uuid}
        fileId: {type: string, format: uuid}
        page: {$ref: '#/components/schemas/PageNumber'}
        name: {type: string}
        isMissing:
          type: boolean
          description: The file is in the trash or in another project. `fileName`, `contentVersion` and `imageKey` are then absent.
        fileName: {type: string}
        contentVersion: {type: integer}
        imageKey: {type: string, description: Changes whenever the image does.}
        width: {type: integer, description: 'In pixels, of the last image that could be rendered.'}
        height: {type: integer}
        imageError: {$ref: '#/components/schemas/PreviewError'}
        needsPinCheck:
          type: boolean
          description: The page's aspect ratio has changed by more than 1% since a pin was placed.
        openCount: {type: integer}
        resolvedCount: {type: integer}
        createdAt: {type: string, format: date-time}
    PlanPage:
      type: object
      required: [items, nextCursor]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/Plan'}}
        nextCursor: {type: string, nullable: true}
    PlanPin:
      type: object
      required: [observationId, number, status, x, y]
      properties:
        observationId: {type: string, format: uuid}
        number: {type: integer}
        status: {$ref: '#/components/schemas/ObservationStatus'}
        dueDate: {type: string, format: date, x-oapi-codegen-extra-tags: {gorm: 'serializer:json'}}
        x: {$ref: '#/components/schemas/RelativeCoordinate'}
        y: {$ref: '#/components/schemas/RelativeCoordinate'}
    PlanPins:
      type: object
      required: [items]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/PlanPin'}}
    Pin:
      type: object
      x-oapi-codegen-extra-tags: {gorm: 'serializer:json'}
      required: [planId, x, y]
      properties:
        planId: {type: string, format: uuid}
        x: {$ref: '#/components/schemas/RelativeCoordinate'}
        y: {$ref: '#/components/schemas/RelativeCoordinate'}
    AttachedPhoto:
      type: object
      description: A missing photo is in the trash, purged or in another project, and has only its `fileId`.
      required: [fileId]
      properties:
        fileId: {type: string, format: uuid}
        isMissing: {type: boolean}
        contentVersion: {type: integer, minimum: 1, maximum: 2147483647}
        markup: {$ref: '#/components/schemas/Markup'}
    AttachedPhotos:
      type: array
      x-oapi-codegen-extra-tags: {gorm: 'serializer:json'}
      maxItems: 600
      items: {$ref: '#/components/schemas/AttachedPhoto'}
    PhotoIds:
      type: array
      x-oapi-codegen-extra-tags: {gorm: 'serializer:json'}
      maxItems: 600
      items: {type: string, format: uuid}
    OmittedPhotoCount:
      type: integer
      minimum: 0
      maximum: 600
      description: Photos that were taken but could not be sent, which the report states.
    ObservationStatus:
      type: string
      enum: [open, resolved, void]
    ObservationText: {type: string, minLength: 1, maxLength: 5000}
    ResponsiblePartyName: {type: string, maxLength: 200, description: A blank name counts as none.}
    NewObservation:
      type: object
      required: [id, projectId, text]
      properties:
        id: {type: string, format: uuid}
        projectId: {type: string, format: uuid}
        text: {$ref: '#/components/schemas/ObservationText'}
        responsibleParty: {$ref: '#/components/schemas/ResponsiblePartyName'}
        dueDate: {type: string, format: date}
        pin: {$ref: '#/components/schemas/Pin'}
        fileIds: {$ref: '#/components/schemas/PhotoIds'}
    ObservationUpdate:
      type: object
      description: Absent fields keep their values, and `null` removes one. `fileIds` replaces the list.
      properties:
        version: {$ref: '#/components/schemas/Version'}
        text: {$ref: '#/components/schemas/ObservationText'}
        responsibleParty:
          type: string
          maxLength: 200
          nullable: true
          x-go-type: nullable.Nullable[string]
          x-go-type-import: {path: github.com/oapi-codegen/nullable}
          x-go-type-skip-optional-pointer: true
          x-omitempty: true
        dueDate:
          type: string
          format: date
          nullable: true
          x-go-type: nullable.Nullable[openapi_types.Date]
          x-go-type-import: {path: github.com/oapi-codegen/nullable}
          x-go-type-skip-optional-pointer: true
          x-omitempty: true
        pin:
          type: object
          required: [planId, x, y]
          properties:
            planId: {type: string, format: uuid}
            x: {$ref: '#/components/schemas/RelativeCoordinate'}
            y: {$ref: '#/components/schemas/RelativeCoordinate'}
          nullable: true
          x-go-type: nullable.Nullable[Pin]
          x-go-type-import: {path: github.com/oapi-codegen/nullable}
          x-go-type-skip-optional-pointer: true
          x-omitempty: true
        fileIds: {$ref: '#/components/schemas/PhotoIds'}
    Observation:
      type: object
      description: '`photos` has one item for each of `fileIds`. The site visit is the one that opened the observation.'
      required: [id, version, projectId, projectCode, projectTitle, number, status, text, fileIds, photos, recordedAt]
      properties:
        id: {type: string, format: uuid}
        version: {$ref: '#/components/schemas/Version'}
        projectId: {type: string, format: uuid}
        projectCode: {type: string}
        projectTitle: {type: string}
        number: {type: integer}
        status: {$ref: '#/components/schemas/ObservationStatus'}
        text: {type: string}
        responsibleParty: {type: string}
        dueDate: {type: string, format: date, x-oapi-codegen-extra-tags: {gorm: 'serializer:json'}}
        pin: {$ref: '#/components/schemas/Pin'}
        planName: {type: string}
        fileIds: {$ref: '#/components/schemas/PhotoIds'}
        photos: {$ref: '#/components/schemas/AttachedPhotos'}
        recordedAt: {type: string, format: date-time}
        authorId: {type: string, format: uuid}
        authorName: {type: string}
        siteVisitId: {type: string, format: uuid}
        siteVisitNumber: {type: integer}
    ObservationPage:
      type: object
      required: [items, nextCursor]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/Observation'}}
        nextCursor: {type: string, nullable: true}
    ObservationHistory:
      type: object
      required: [entries]
      properties:
        entries:
          type: array
          items: {$ref: '#/components/schemas/ObservationEntry'}
          description: By `recordedAt`, then by arrival. The opening of the observation is not an entry.
    ObservationDetail:
      allOf:
        - {$ref: '#/components/schemas/Observation'}
        - {$ref: '#/components/schemas/ObservationHistory'}
    NewObservationEntry:
      type: object
      description: Needs a status, a text or a photo. `recordedAt` is capped at the time of arrival.
      required: [id, recordedAt]
      properties:
        id: {type: string, format: uuid}
        recordedAt: {type: string, format: date-time}
        status: {$ref: '#/components/schemas/ObservationStatus'}
        text: {type: string, maxLength: 5000}
        fileIds: {$ref: '#/components/schemas/PhotoIds'}
    ObservationEntry:
      type: object
      required: [id, recordedAt, fileIds, photos]
      properties:
        id: {type: string, format: uuid}
        recordedAt: {type: string, format: date-time}
        status: {$ref: '#/components/schemas/ObservationStatus'}
        text: {type: string}
        fileIds: {$ref: '#/components/schemas/PhotoIds'}
        photos: {$ref: '#/components/schemas/AttachedPhotos'}
        authorId: {type: string, format: uuid}
        authorName: {type: string}
        siteVisitId: {type: string, format: uuid}
        siteVisitNumber: {type: integer}
    ObservationCounts:
      type: object
      required: [open, resolved, void]
      properties:
        open: {type: integer}
        resolved: {type: integer}
        void: {type: integer}
    ResponsiblePartySummary:
      type: object
      description: Names that differ only in case are one party, with the latest spelling.
      required: [name, openCount]
      properties:
        name: {type: string}
        openCount: {type: integer}
    ResponsibleParties:
      type: object
      required: [items]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/ResponsiblePartySummary'}}
    NewAttendee:
      type: object
      required: [name]
      properties:
        name: {type: string, minLength: 1, maxLength: 200}
        role: {type: string, maxLength: 200}
        signature: {$ref: '#/components/schemas/Signature'}
    Attendee:
      type: object
      required: [name, hasSigned]
      properties:
        name: {type: string}
        role: {type: string}
        hasSigned: {type: boolean}
    PreviousAttendee:
      type: object
      required: [name, wasAtLastVisit]
      properties:
        name: {type: string}
        role: {type: string}
        wasAtLastVisit: {type: boolean}
    PreviousAttendees:
      type: object
      required: [items]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/PreviousAttendee'}}
    SiteVisitObservation:
      type: object
      description: An observation that the visit opens. `recordedAt` defaults to the visit's `startedAt`.
      required: [id, text]
      properties:
        id: {type: string, format: uuid}
        text: {$ref: '#/components/schemas/ObservationText'}
        responsibleParty: {$ref: '#/components/schemas/ResponsiblePartyName'}
        dueDate: {type: string, format: date}
        pin: {$ref: '#/components/schemas/Pin'}
        fileIds: {$ref: '#/components/schemas/PhotoIds'}
        recordedAt: {type: string, format: date-time}
        omittedPhotoCount: {$ref: '#/components/schemas/OmittedPhotoCount'}
    SiteVisitEntry:
      type: object
      required: [id, observationId, recordedAt]
      properties:
        id: {type: string, format: uuid}
        observationId: {type: string, format: uuid}
        recordedAt: {type: string, format: date-time}
        status: {$ref: '#/components/schemas/ObservationStatus'}
        text: {type: string, maxLength: 5000}
        fileIds: {$ref: '#/components/schemas/PhotoIds'}
        omittedPhotoCount: {$ref: '#/components/schemas/OmittedPhotoCount'}
    ReviewedObservation:
      type: object
      description: >-
        An earlier observation as the phone showed it. An Observation can be sent as it was read. `status` defaults to `open`; with
        another, the report has the observation only if the visit has an entry for it. `photos` defaults to those of `fileIds`, and
        `fileIds` to the stored ones.
      required: [id, text]
      properties:
        id: {type: string, format: uuid}
        status: {$ref: '#/components/schemas/ObservationStatus'}
        fileIds: {$ref: '#/components/schemas/PhotoIds'}
        text: {$ref: '#/components/schemas/ObservationText'}
        responsibleParty: {$ref: '#/components/schemas/ResponsiblePartyName'}
        dueDate: {type: string, format: date}
        pin: {$ref: '#/components/schemas/Pin'}
        photos: {$ref: '#/components/schemas/AttachedPhotos'}
    ShownPlan:
      type: object
      description: A plan as the phone showed it. A Plan can be sent as it was read.
      required: [id, name, fileId, page]
      properties:
        id: {type: string, format: uuid}
        name: {$ref: '#/components/schemas/PlanName'}
        fileId: {type: string, format: uuid}
        page: {$ref: '#/components/schemas/PageNumber'}
        contentVersion: {type: integer, minimum: 1, maximum: 2147483647}
        width: {type: integer, minimum: 1, maximum: 4096}
        height: {type: integer, minimum: 1, maximum: 4096}
    NewSiteVisit:
      type: object
      description: The `fileIds` of the visit, its observations and its entries can have 600 photos together.
      required: [id, projectId, startedAt, endedAt, attendees, observations, entries]
      properties:
        id: {type: string, format: uuid}
        projectId: {type: string, format: uuid}
        startedAt: {type: string, format: date-time}
        endedAt: {type: string, format: date-time}
        attendees: {type: array, maxItems: 50, items: {$ref: '#/components/schemas/NewAttendee'}}
        observations: {type: array, maxItems: 200, items: {$ref: '#/components/schemas/SiteVisitObservation'}, description: Numbered in this order.}
        entries: {type: array, maxItems: 2000, items: {$ref: '#/components/schemas/SiteVisitEntry'}}
        reviewedObservations:
          type: array
          maxItems: 2000
          items: {$ref: '#/components/schemas/ReviewedObservation'}
          description: Every earlier observation that the phone listed, checked or not. Defaults to those recorded by `endedAt` that are open on arrival.
        weather: {type: string, maxLength: 200, description: Printed as it is.}
        notes: {type: string, maxLength: 20000}
        fileIds: {$ref: '#/components/schemas/PhotoIds'}
        omittedPhotoCount: {$ref: '#/components/schemas/OmittedPhotoCount'}
        projectCode: {type: string, maxLength: 5000, description: As the phone showed it. Defaults to the one on arrival.}
        projectTitle: {type: string, maxLength: 5000, description: As the phone showed it. Defaults to the one on arrival.}
        shownPhotos:
          type: array
          maxItems: 600
          items: {$ref: '#/components/schemas/AttachedPhoto'}
          description: The version and markup of the visit's own photos as the phone showed them. Any other photo is taken as it is on arrival.
        shownPlans:
          type: array
          maxItems: 500
          items: {$ref: '#/components/schemas/ShownPlan'}
          description: Any other plan is taken as it is on arrival.
        language: {$ref: '#/components/schemas/Language'}
        timeZone: {type: string, maxLength: 100, description: An IANA name. Any other value selects the studio's zone.}
    SiteVisit:
      type: object
      description: The counts are those of the report, and never change.
      required: [id, projectId, number, startedAt, endedAt, attendees, newCount, resolvedCount, stillOpenCount,
        missingPhotoCount, omittedPhotoCount, missingPlanCount, isReportReady, createdAt]
      properties:
        id: {type: string, format: uuid}
        projectId: {type: string, format: uuid}
        number: {type: integer}
        startedAt: {type: string, format: date-time}
        endedAt: {type: string, format: date-time}
        authorId: {type: string, format: uuid}
        authorName: {type: string}
        attendees: {type: array, items: {$ref: '#/components/schemas/Attendee'}, x-oapi-codegen-extra-tags: {gorm: 'serializer:json'}}
        weather: {type: string}
        notes: {type: string}
        newCount: {type: integer}
        resolvedCount: {type: integer, description: Earlier observations that the visit resolved.}
        stillOpenCount: {type: integer, description: Earlier observations that the visit left open.}
        missingPhotoCount: {type: integer, description: Photos that were no longer in the project on arrival.}
        omittedPhotoCount: {type: integer, description: Photos that the phone could not send.}
        missingPlanCount: {type: integer}
        isReportReady: {type: boolean}
        reportPageCount: {type: integer}
        reportFileId: {type: string, format: uuid, description: 'The copy of the report, while it is in the project.'}
        createdAt: {type: string, format: date-time}
    SiteVisitPage:
      type: object
      required: [items, nextCursor]
      properties:
        items: {type: array, items: {$ref: '#/components/schemas/SiteVisit'}}
        nextCursor: {type: string, nullable: true}
    SiteVisitPhotos:
      type: object
      description: The general photos.
      required: [fileIds, photos]
      properties:
        fileIds: {$ref: '#/components/schemas/PhotoIds'}
        photos: {$ref: '#/components/schemas/AttachedPhotos'}
    SiteVisitDetail:
      allOf:
        - {$ref: '#/components/schemas/SiteVisit'}
        - {$ref: '#/components/schemas/SiteVisitPhotos'}
    LiveEntity:
      type: string
      enum: [project, client, folder, file, quote, appointment, reminder, activity, user, person, passkey, plan, observation, site_visit]
    LiveOperation:
      type: string
      enum: [insert, update, delete]
    LiveEvent:
      type: object
      description: A row that the caller can no longer see is reported as `delete`.
      required: [entity, id, op]
      properties:
        entity: {$ref: '#/components/schemas/LiveEntity'}
        id: {type: string, format: uuid}
        op: {$ref: '#/components/schemas/LiveOperation'}
    LiveHeartbeat:
      type: object
      description: Sent after the handshake, and then every 25 seconds.
      required: [heartbeat]
      properties:
        heartbeat: {type: boolean, description: Always true.}
        unchangedForMs:
          type: integer
          format: int64
          description: Only after the handshake. No record changed in this many milliseconds, up to 10,000, before the message.
    LiveMessage:
      oneOf:
        - {$ref: '#/components/schemas/LiveEvent'}
        - {$ref: '#/components/schemas/LiveHeartbeat'}
