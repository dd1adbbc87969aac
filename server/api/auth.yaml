paths:
  /service/api/auth/login:
    post:
      operationId: logIn
      tags: [auth]
      summary: Log a regular user in by password, and set the access and refresh cookies.
      security: []
      requestBody:
        required: true
        content:
          application/json:
            schema: { $ref: "#/components/schemas/Credentials" }
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/CodeResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/auth/logout:
    get:
      operationId: logOut
      tags: [auth]
      summary: Revoke the session and clear its cookies. The code is `logout`.
      security: []
      x-same-origin-only: true
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/CodeResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/auth/access_key_reissue:
    get:
      operationId: reissueAccessKey
      tags: [auth]
      summary: Exchange the refresh key for a new access key and refresh key.
      security: []
      x-same-origin-only: true
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/CodeResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/auth/get_csrf_token:
    get:
      operationId: getCsrfToken
      tags: [auth]
      summary: Set the `csrf_token` cookie.
      security: []
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/CodeResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/auth/login_check:
    get:
      operationId: checkLogin
      tags: [auth]
      summary: Report whether the caller is logged in. An expired access key asks for a reissue.
      security: []
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/LoginCheckResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/auth/superuser_check:
    get:
      operationId: checkSuperuser
      tags: [auth]
      summary: Report whether the caller is an admin or a root.
      security: []
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/SuperuserCheckResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/auth/root_check:
    get:
      operationId: checkRoot
      tags: [auth]
      summary: Report whether the caller is a root.
      security: []
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/RootCheckResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/info/check_info_verify:
    get:
      operationId: checkVerification
      tags: [auth]
      summary: Report whether the caller entered an e-mailed code since logging in.
      security: []
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/VerificationCheckResponse" }
        default: { $ref: "#/components/responses/Error" }
  /service/api/auth/session:
    get:
      operationId: getSession
      tags: [auth]
      summary: Get the name and role of the logged-in account.
      security: [{ anySession: [] }]
      responses:
        "200":
          description: OK
          content:
            application/json:
              schema: { $ref: "#/components/schemas/SessionResponse" }
        default: { $ref: "#/components/responses/Error" }
components:
  schemas:
    ErrorReason:
      enum: [login_mismatch, account_suspended, approval_pending, too_many_attempts, account_changed]
    Role:
      description: 0 is root, 1 is admin and 2 is a regular user.
      type: integer
      enum: [0, 1, 2]
      x-enum-varnames: [Root, Admin, User]
    Credentials:
      type: object
      required: [email, password]
      properties:
        email: { type: string, minLength: 1, maxLength: 254 }
        password: { type: string, minLength: 1, maxLength: 128 }
    LoginCheckResponse:
      type: object
      required: [code, is_login]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        is_login: { type: boolean }
    SuperuserCheckResponse:
      type: object
      required: [code, is_superuser]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        is_superuser: { type: boolean }
    RootCheckResponse:
      type: object
      required: [code, is_root]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        is_root: { type: boolean }
    VerificationCheckResponse:
      type: object
      required: [code, is_verified]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        is_verified: { type: boolean }
        role: { $ref: "#/components/schemas/Role" }
    SessionResponse:
      type: object
      required: [code, user_id, name, email, role]
      properties:
        code: { $ref: "#/components/schemas/Code" }
        user_id: { type: string, format: uuid }
        name: { type: string }
        email: { type: string }
        role: { $ref: "#/components/schemas/Role" }
