from uuid import UUID

from drf_spectacular.utils import extend_schema
from rest_framework.request import Request
from rest_framework.response import Response

from playbow.accounts.base_views import UserView
from playbow.quiz.questions import QUESTIONS
from playbow.quiz.serializers import QuizAnswersSerializer, QuizResultSerializer, QuizSerializer
from playbow.quiz.services import submit_quiz


class QuizView(UserView):
    serializer_class = QuizSerializer

    def get(self, request: Request) -> Response:
        return self.build_response({"questions": QUESTIONS})


class DogQuizView(UserView):
    serializer_class = QuizResultSerializer

    @extend_schema(request=QuizAnswersSerializer)
    def put(self, request: Request, id: UUID) -> Response:
        values = self.validate_request(QuizAnswersSerializer)
        return self.build_response(submit_quiz(owner=self.user, dog_id=id, **values))
