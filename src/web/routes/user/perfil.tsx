import { Navigate } from "react-router";
import { useSession } from "~/web/core/session";

export default function OwnProfile() {
  return <Navigate to={`/perfil/${useSession().user?._id}`} replace />;
}
