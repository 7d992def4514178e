import { Link } from "react-router";
import { useReturnState } from "~/web/core/session";
import { Entrance } from "~/web/features/auth/entrance";
import { RegisterForm } from "~/web/features/auth/register-form";
import { useIsHydrated } from "~/web/ui/is-hydrated";

export default function Register() {
  const returnState = useReturnState();
  // A reload keeps the history's state, which the server cannot see.
  const lead =
    useIsHydrated() && returnState.joins
      ? "É grátis. Assim que a conta estiver pronta, você entra no clube."
      : "Monte sua estante, avalie o que leu e descubra o próximo livro.";

  return (
    <Entrance title="Criar conta" lead={lead}>
      <RegisterForm />
      <p className="mt-6 text-center text-muted">
        Já tem conta?{" "}
        <Link to="/login" state={returnState} className="link">
          Faça login
        </Link>
      </p>
    </Entrance>
  );
}
