"use client"

import { useMutation, useQueryClient } from "@tanstack/react-query"
import type { ReactNode } from "react"
import { callApi } from "@/core/api/client"
import { Badge } from "@/core/components/Badge"
import { Button } from "@/core/components/Button"
import { Card } from "@/core/components/Card"
import { Form } from "@/core/forms/Form"
import { FormField } from "@/core/forms/FormField"
import { SubmitButton } from "@/core/forms/SubmitButton"
import { PageHeading } from "@/core/layouts/PageHeading"
import { notify, reportFailure } from "@/core/notifications/notify"
import { formatDate } from "@/core/text/format"
import { formatAddress } from "../formatAddress"
import { useProfileForm } from "../hooks/useProfileForm"
import { USER_PATH, useUser } from "../hooks/useSession"
import { useSignOut } from "../hooks/useSignOut"
import { SESSION_DAYS } from "../lifetimes"
import { AddressCard } from "./AddressCard"
import { Avatar } from "./Avatar"
import { NameFields } from "./NameFields"
import { PublicPageCard } from "./PublicPageCard"
import { SettingsCard } from "./SettingsCard"

/** `children` are further cards for the side column. */
export function AccountSettings({ children }: { children: ReactNode }): ReactNode {
  const user = useUser()
  const queryClient = useQueryClient()
  const formik = useProfileForm(user, (saved) => {
    queryClient.setQueryData([USER_PATH], saved)
    notify("Profile saved")
  })
  const { signOut } = useSignOut(user)
  const signOutEverywhere = useMutation({
    mutationFn: () => signOut(() => callApi("DELETE", "/api/auth/sessions")),
    onError: (error) => reportFailure(error, "Failed to sign out"),
  })

  return (
    <div className="page-width pb-20">
      <PageHeading title="Account">
        Readers see the authors that you type on a paper. They learn nothing of your account unless
        you turn on your public page.
      </PageHeading>
      <div className="grid grid-cols-1 items-start gap-6 lg:grid-cols-3">
        <div className="space-y-6 lg:col-span-2">
          <Card as="section" className="p-5 pb-7 sm:p-7">
            <div className="mb-6 flex items-center gap-4 border-b border-line pb-6">
              <Avatar large person={user} picture={user.profileImageUrl} />
              <div className="min-w-0">
                <h2 className="heading sm:text-xl">{formatAddress(user.email)}</h2>
                <p className="mt-1 text-sm text-soft">
                  Joined {formatDate(user.createdAt)}{" "}
                  {user.isAdmin && <Badge tone="accent">Admin</Badge>}
                </p>
              </div>
            </div>
            <Form formik={formik} className="grid gap-5">
              <NameFields />
              <FormField
                name="profileImageUrl"
                label="Picture address"
                type="url"
                placeholder="https://"
                hint="A link to a picture on the web. Only you see it."
              />
              <SubmitButton busyLabel="Saving..." className="justify-self-start">
                Save Profile
              </SubmitButton>
            </Form>
          </Card>
          <PublicPageCard />
        </div>
        <div className="space-y-6">
          <AddressCard />
          <SettingsCard
            title="Devices"
            lead={`You stay signed in on a device for up to ${SESSION_DAYS} days. If you left one open, end every session at once, this one included.`}
          >
            <Button
              tone="danger"
              disabled={signOutEverywhere.isPending}
              onClick={() => signOutEverywhere.mutate()}
            >
              Sign Out Everywhere
            </Button>
          </SettingsCard>
          {children}
        </div>
      </div>
    </div>
  )
}
